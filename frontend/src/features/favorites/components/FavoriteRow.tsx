import { getCase } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Card, ChoiceMark, Touchable } from '@/components/ui';
import { CasePicture } from '@/features/pictures';
import { opacity, radius, size, space, themedStyles } from '@/theme';

import { useIsStarred } from '../hooks/useMarks';
import { DragHandle } from '../reorder/DragHandle';
import { selection } from '../selection';
import { CaseStar } from './CaseStar';
import { FavoriteFacts } from './FavoriteFacts';

interface Props {
  caseId: string;
  movable: boolean;
  onOpen: () => void;
}

const PICTURE_SIZE = size.touch + space.xl;

export function FavoriteRow({ caseId, movable, onOpen }: Props): ReactNode {
  const styles = useStyles();
  const cubeCase = getCase(caseId);
  const checked = selection.useAreSelected([caseId]);
  const selecting = checked !== undefined;

  return (
    <Card flush testID={`favorite-${caseId}`} style={[styles.row, checked && styles.checked]}>
      <RowBody caseId={caseId} checked={checked} onOpen={onOpen}>
        <CasePicture cubeCase={cubeCase} size={PICTURE_SIZE} />
        <FavoriteFacts cubeCase={cubeCase} />
        {selecting && (
          <View style={styles.side}>
            <ChoiceMark kind="checkbox" checked={checked} />
          </View>
        )}
      </RowBody>
      {!selecting && (
        <View style={styles.side}>
          <CaseStar cubeCase={cubeCase} />
          {movable && <DragHandle id={caseId} name={cubeCase.title} />}
        </View>
      )}
    </Card>
  );
}

interface BodyProps extends Omit<Props, 'movable'> {
  checked: boolean | undefined;
  children: ReactNode;
}

/** It fades when its case is unstarred, and renders nothing inside it for that. */
function RowBody({ caseId, checked, onOpen, children }: BodyProps): ReactNode {
  const styles = useStyles();
  const leaving = !useIsStarred(caseId);
  const toggle = (): void => selection.toggleSelected([caseId]);
  return (
    <Touchable
      selected={checked}
      onPress={checked === undefined ? onOpen : toggle}
      onLongPress={toggle}
      disabled={leaving}
      style={[styles.body, leaving && styles.leaving]}
    >
      {children}
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  row: { flexDirection: 'row' },
  checked: { borderColor: colors.action, backgroundColor: colors.actionSoft },
  body: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.sm + space.xxs,
    paddingLeft: space.md,
    borderRadius: radius.card,
  },
  leaving: { opacity: opacity.disabled },
  side: { width: size.touch, alignItems: 'center', justifyContent: 'center' },
}));
