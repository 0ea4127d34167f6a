import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { space } from '@/design/tokens';

import { Heading } from './AppText';
import { layout } from './layout';

export function Card({
  title,
  style,
  children,
  ...props
}: ViewProps & { title?: string }): ReactElement {
  return (
    <View {...props} style={[layout.card, styles.card, style]}>
      {title !== undefined && <Heading>{title}</Heading>}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ card: { padding: space.lg, gap: space.md } });
