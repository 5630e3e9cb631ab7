import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { goBack } from '@/lib/goBack';
import { space } from '@/theme';

import { IconButton } from './IconButton';
import { Text } from './Text';
import { TopBar } from './TopBar';

interface Props {
  title: string;
  subtitle?: string;
  /** Takes the place of the Back button. */
  leading?: ReactNode;
  /** Actions at the end of the bar. */
  children?: ReactNode;
}

export function TitleBar({ title, subtitle, leading, children }: Props): ReactNode {
  return (
    <TopBar>
      {leading ?? <IconButton icon="arrow-left" label="Back" onPress={() => goBack()} />}
      <View style={styles.titles}>
        <Text variant="heading" role="heading" capped>
          {title}
        </Text>
        {subtitle !== undefined && (
          <Text variant="caption" tone="dim" capped>
            {subtitle}
          </Text>
        )}
      </View>
      {children}
    </TopBar>
  );
}

const styles = StyleSheet.create({
  titles: { flex: 1, padding: space.xs },
});
