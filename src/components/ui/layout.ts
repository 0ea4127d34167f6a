import { StyleSheet } from 'react-native';

import { colors, radius, space, TOUCH_TARGET } from '@/design/tokens';

export const layout = StyleSheet.create({
  // A browser won't shrink text below its longest word unless told to.
  fill: { flex: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  switchRow: { flexDirection: 'row', alignItems: 'center', gap: space.md, minHeight: TOUCH_TARGET },
  stack: { gap: space.sm },
  centered: { alignItems: 'center', justifyContent: 'center' },
  card: {
    backgroundColor: colors.card,
    borderColor: colors.outline,
    borderWidth: 1,
    borderRadius: radius.card,
  },
});
