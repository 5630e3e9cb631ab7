import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button, ConfirmSheet, IconButton, TitleBar } from '@/components/ui';
import { space } from '@/theme';

import type { Draft } from '../Draft';
import type { Exits } from '../hooks/useExits';
import { useStanding } from '../hooks/useStanding';
import { canSave } from '../verdict/standing';
import { nameCase } from '../verdict/wording';

/** Cancel, delete and Save, in the one place that the floating keyboard can't cover. */
export function EditorBar({ draft, exits }: { draft: Draft; exits: Exits }): ReactNode {
  const { cubeCase, isNew } = draft;
  const standing = useStanding(draft);
  const [asking, setAsking] = useState(false);
  const cancel = (): void => (draft.changed ? setAsking(true) : exits.discard());
  return (
    <>
      <TitleBar
        title={isNew ? 'New variant' : 'Edit variant'}
        subtitle={nameCase(cubeCase)}
        leading={<IconButton testID="editor-cancel" icon="x" label="Cancel" onPress={cancel} />}
      >
        {!isNew && (
          <IconButton
            testID="editor-delete"
            icon="trash-2"
            label="Delete variant"
            tone="wrong"
            onPress={exits.remove}
          />
        )}
        <Button
          testID="editor-save"
          label="Save"
          capped
          disabled={!canSave(standing)}
          onPress={exits.save}
          style={styles.save}
        />
      </TitleBar>
      <ConfirmSheet
        visible={asking}
        title="Discard your changes?"
        message={isNew ? "This variant hasn't been saved." : 'The variant will stay as it was.'}
        confirmLabel="Discard"
        cancelLabel="Keep editing"
        destructive
        onConfirm={exits.discard}
        onClose={() => setAsking(false)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  save: { marginHorizontal: space.xs },
});
