import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { Button, Icon, Text, Touchable, useToastLift, type IconName } from '@/components/ui';
import { haptics } from '@/lib/haptics';
import { onSize } from '@/lib/onSize';
import { centeredColumn, opacity, radius, shadow, size, space, themedStyles } from '@/theme';

import { useEscape } from '../hooks/useEscape';
import { useStarredCaseIds } from '../hooks/useMarks';
import { starCases, unstarCases } from '../records/stars';
import { markCases } from '../records/status';
import { ListSheet } from './ListSheet';
import { StatusSheet } from './StatusSheet';

interface Props {
  caseIds: readonly string[];
  /** Whether it stands where toasts do, with no tab bar under it. */
  atTheBottom?: boolean;
  /** Ends the selection. After a failed write it stays, ready for another try. */
  onDone: () => void;
}

/** What can be done to several cases at once. It stands under the list that they were picked from. */
export function SelectionBar({ caseIds, atTheBottom, onDone }: Props): ReactNode {
  const styles = useStyles();
  const starred = useStarredCaseIds();
  const [sheet, setSheet] = useState<'lists' | 'status'>();
  const closeSheet = (): void => setSheet(undefined);
  const [height, setHeight] = useState<number>();
  // Otherwise a toast's Undo would lie right over Done.
  useToastLift(atTheBottom ? height : undefined);
  const none = caseIds.length === 0;
  useEscape(sheet ? undefined : onDone);

  const finish = async (saving: Promise<boolean>): Promise<void> => {
    haptics.tick();
    if (await saving) onDone();
  };

  return (
    <View
      role="toolbar"
      aria-label="Selected cases"
      onLayout={onSize(bar => setHeight(bar.height))}
      style={styles.frame}
    >
      <View style={styles.bar}>
        <View style={styles.row}>
          <Text variant="strong" aria-live="polite" capped style={styles.count}>
            {caseIds.length} selected
          </Text>
          <Button kind="link" capped label="Done" onPress={onDone} />
        </View>
        <View style={styles.row}>
          <Action
            icon="star"
            label="Star"
            disabled={caseIds.every(id => starred.has(id))}
            onPress={() => void finish(starCases(caseIds))}
          />
          <Action
            icon="minus-circle"
            label="Unstar"
            disabled={!caseIds.some(id => starred.has(id))}
            onPress={() => void finish(unstarCases(caseIds))}
          />
          <Action
            icon="list"
            label="Add to list"
            disabled={none}
            onPress={() => setSheet('lists')}
          />
          <Action
            icon="check-circle"
            label="Status"
            disabled={none}
            onPress={() => setSheet('status')}
          />
        </View>
      </View>
      <ListSheet
        caseIds={caseIds}
        visible={sheet === 'lists'}
        onSaved={onDone}
        onClose={closeSheet}
      />
      <StatusSheet
        caseIds={caseIds}
        visible={sheet === 'status'}
        onChoose={status => void finish(markCases(caseIds, status))}
        onClose={closeSheet}
      />
    </View>
  );
}

interface ActionProps {
  icon: IconName;
  label: string;
  disabled: boolean;
  onPress: () => void;
}

function Action({ icon, label, ...press }: ActionProps): ReactNode {
  const styles = useStyles();
  return (
    <Touchable {...press} style={[styles.action, press.disabled && styles.off]}>
      <Icon name={icon} />
      <Text variant="tiny" capped>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  frame: { ...centeredColumn, padding: space.sm },
  bar: {
    paddingHorizontal: space.sm,
    paddingBottom: space.sm,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radius.panel,
    backgroundColor: colors.surface,
  },
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  count: { flex: 1, paddingLeft: space.xs },
  action: {
    flexGrow: 1,
    alignItems: 'center',
    gap: space.xxs,
    minWidth: size.touch,
    padding: space.xs + space.xxs,
    borderRadius: radius.key,
    backgroundColor: colors.key,
    boxShadow: shadow.key,
  },
  off: { opacity: opacity.disabled },
}));
