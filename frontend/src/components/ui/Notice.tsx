import type { ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

import { radius, size, space, themedStyles, useTextScale } from '@/theme';

import { Icon, type IconName } from './Icon';
import { useAnnouncement } from './speech/useAnnouncement';
import { Text } from './Text';

const ICONS = {
  normal: 'x-circle',
  action: 'info',
  right: 'check-circle',
  wrong: 'x-circle',
} satisfies Record<string, IconName>;

/** With less room than this for the words, the actions go under them. */
const NARROWEST_MESSAGE = size.touch * 4;

interface Props extends ViewProps {
  tone: keyof typeof ICONS;
  title: string;
  detail?: string;
}

/** A tinted message that stays on the page. Its children are its actions. */
export function Notice({ tone, title, detail, children, style, ...props }: Props): ReactNode {
  const styles = useStyles();
  const flexBasis = NARROWEST_MESSAGE * useTextScale();
  useAnnouncement(detail?.trim() ? `${title}. ${detail}` : title);
  return (
    <View aria-live="polite" {...props} style={[styles.notice, styles[tone], style]}>
      <View style={[styles.message, { flexBasis }]}>
        <Icon name={ICONS[tone]} tone={tone} />
        <View style={styles.words}>
          <Text variant="strong" tone={tone}>
            {title}
          </Text>
          {detail !== undefined && <Text variant="caption">{detail}</Text>}
        </View>
      </View>
      {children}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  notice: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    gap: space.sm,
    padding: space.md,
    borderRadius: radius.card,
  },
  message: { flexDirection: 'row', flexGrow: 1, flexShrink: 1, gap: space.sm },
  words: { flex: 1 },
  normal: { backgroundColor: colors.surface },
  action: { backgroundColor: colors.actionSoft },
  right: { backgroundColor: colors.rightSoft },
  wrong: { backgroundColor: colors.wrongSoft },
}));
