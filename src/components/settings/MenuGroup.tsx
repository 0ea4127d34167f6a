import type { PropsWithChildren, ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { colors, radius, space } from '@/design/tokens';

import { AppText, SectionLabel } from '../ui/AppText';
import { Icon, type IconName } from '../ui/Icon';
import { layout } from '../ui/layout';

export function MenuGroup({ title, children }: PropsWithChildren<{ title: string }>): ReactElement {
  return (
    <View style={layout.stack}>
      <SectionLabel>{title}</SectionLabel>
      <View style={[layout.card, styles.card]}>{children}</View>
    </View>
  );
}

interface RowProps {
  icon: IconName;
  label: string;
  labelColor?: string;
  value?: string;
  valueColor?: string;
  onPress: () => void;
}

export function MenuRow({ icon, label, labelColor, value, ...props }: RowProps): ReactElement {
  return (
    <Pressable
      role="button"
      onPress={props.onPress}
      style={({ pressed }) => [layout.row, styles.row, pressed && styles.pressed]}
    >
      <View style={[layout.centered, styles.tile]}>
        <Icon name={icon} color={labelColor} />
      </View>
      <View style={[layout.fill, layout.row, styles.texts]}>
        <AppText color={labelColor}>{label}</AppText>
        <AppText color={props.valueColor ?? colors.textSoft}>{value}</AppText>
      </View>
      <Icon name="chevron-forward" color={colors.textSoft} size={18} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  // The gap shows as a line between the rows.
  card: { overflow: 'hidden', gap: 1, backgroundColor: colors.divider },
  row: { padding: space.md, backgroundColor: colors.card },
  pressed: { backgroundColor: colors.raised },
  tile: { width: 40, height: 40, borderRadius: radius.tile, backgroundColor: colors.divider },
  // A value that doesn't fit beside its label goes under it.
  texts: { flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 0 },
});
