import Ionicons from '@expo/vector-icons/Ionicons';
import type { ComponentProps, ReactElement } from 'react';
import { StyleSheet, View, type ColorValue } from 'react-native';

import { colors, radius } from '@/design/tokens';

import { layout } from './layout';

export type IconName = ComponentProps<typeof Ionicons>['name'];

interface Props {
  name: IconName;
  color?: ColorValue;
  size?: number;
}

export function Icon({ name, color = colors.text, size = 20 }: Props): ReactElement {
  return <Ionicons name={name} color={color} size={size} aria-hidden />;
}

export function IconTile(props: Props): ReactElement {
  return (
    <View style={[layout.centered, styles.tile]}>
      <Icon {...props} />
    </View>
  );
}

const styles = StyleSheet.create({
  tile: { width: 40, height: 40, borderRadius: radius.tile, backgroundColor: colors.divider },
});
