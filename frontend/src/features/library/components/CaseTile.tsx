import { firstLookName, nicknameOf, type Case } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';

import { ChoiceMark, Text, Touchable } from '@/components/ui';
import { CaseStar, StatusMark, useStatus } from '@/features/favorites';
import { CasePicture } from '@/features/pictures';
import { radius, shadow, size, space, themedStyles } from '@/theme';

import type { TileLayout } from '../hooks/useTileLayout';
import { selection } from '../selection';

interface Props {
  cubeCase: Case;
  layout: TileLayout;
  firstLook: boolean;
  onOpen: (caseId: string) => void;
}

export const CaseTile = memo(function CaseTile({
  cubeCase,
  layout,
  firstLook,
  onOpen,
}: Props): ReactNode {
  const styles = useStyles();
  const { id, section, name, title, number } = cubeCase;
  const status = useStatus(id);
  const selected = selection.useAreSelected([id]);
  const selecting = selected !== undefined;
  const toggle = (): void => selection.toggleSelected([id]);
  const nickname = firstLook ? firstLookName(id) : nicknameOf(cubeCase);

  return (
    <View style={layout.cellFor(nickname)}>
      <Touchable
        testID={`case-${id}`}
        aria-label={[title, nickname, status !== 'new' && status].filter(Boolean).join(', ')}
        selected={selected}
        onPress={selecting ? toggle : () => onOpen(id)}
        onLongPress={toggle}
        style={[styles.tile, selected && styles.selected]}
      >
        <CasePicture cubeCase={cubeCase} size={layout.picture} firstLook={firstLook} />
        <View style={styles.nameLine}>
          <Text variant="label">{name}</Text>
          {section === 'PLL' && (
            <Text variant="caption" tone="dim">
              {number}
            </Text>
          )}
          {status !== 'new' && <StatusMark status={status} />}
        </View>
        {nickname !== undefined && (
          <Text variant="tiny" tone="dim" capped style={styles.nickname}>
            {nickname}
          </Text>
        )}
        {selecting && (
          <View style={styles.mark}>
            <ChoiceMark kind="checkbox" checked={selected} />
          </View>
        )}
      </Touchable>
      <CaseStar cubeCase={cubeCase} style={layout.star} />
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    padding: space.sm,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radius.card,
    backgroundColor: colors.card,
    boxShadow: shadow.card,
  },
  selected: { borderColor: colors.action, backgroundColor: colors.actionSoft },
  nameLine: {
    alignSelf: 'stretch',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.xs,
    marginTop: space.xs,
    marginRight: size.smallIcon,
  },
  nickname: { alignSelf: 'stretch' },
  mark: {
    position: 'absolute',
    top: -space.xxs,
    left: -space.xxs,
    borderRadius: radius.sm,
    backgroundColor: colors.card,
  },
}));
