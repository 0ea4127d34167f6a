import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';

import { AppText } from '../ui/AppText';
import { Icon, IconTile, type IconName } from '../ui/Icon';
import { layout } from '../ui/layout';
import { SectionLabel } from '../ui/SectionLabel';

export interface MenuItem {
  icon: IconName;
  label: string;
  labelColor?: string;
  value?: string;
  valueColor?: string;
  onPress: () => void;
}

export function MenuGroup({ title, items }: { title: string; items: MenuItem[] }): ReactElement {
  return (
    <View style={styles.group}>
      <SectionLabel>{title}</SectionLabel>
      <View style={[layout.card, styles.card]}>
        {items.map(
          ({ icon, label, labelColor, value, valueColor = colors.textSoft, onPress }, index) => (
            <Pressable
              key={label}
              role="button"
              onPress={onPress}
              style={({ pressed }) => [
                layout.row,
                styles.item,
                index > 0 && styles.divided,
                pressed && styles.pressed,
              ]}
            >
              <IconTile name={icon} color={labelColor} />
              <View style={[layout.fill, layout.row, styles.texts]}>
                <AppText color={labelColor}>{label}</AppText>
                <AppText color={valueColor}>{value}</AppText>
              </View>
              <Icon name="chevron-forward" color={colors.textSoft} size={18} />
            </Pressable>
          ),
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.sm },
  card: { overflow: 'hidden' },
  item: { padding: space.md },
  divided: { borderTopWidth: 1, borderTopColor: colors.divider },
  pressed: { backgroundColor: colors.raised },
  // A value that doesn't fit beside its label goes under it.
  texts: { flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 0 },
});
