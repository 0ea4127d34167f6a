import type { PropsWithChildren, ReactElement } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { enableScreens } from 'react-native-screens';

import { colors, radius, space } from '@/design/tokens';
import { phone } from '@/native/browserPhone';

import { PretendPhone } from './PretendPhone';
import { SAMPLE_APPS } from './sampleApps';

const SIDE_BY_SIDE_WIDTH = 800;
const APP_SIZE = { width: 390, height: 844 };

phone.set({ apps: SAMPLE_APPS });
// On by default on Android alone. Without it, a hidden tab can still take the keyboard's focus.
enableScreens();

/** The real app beside the pretend phone, or above it in a narrow window. */
export function Stage({ children }: PropsWithChildren): ReactElement {
  const { width, height } = useWindowDimensions();
  const isWide = width >= SIDE_BY_SIDE_WIDTH;
  const framed = { ...APP_SIZE, height: Math.min(APP_SIZE.height, height - 2 * space.lg) };
  return (
    <ScrollView style={styles.stage} contentContainerStyle={isWide && styles.sideBySide}>
      <View role="main" style={isWide ? [styles.frame, framed] : { height }}>
        {children}
      </View>
      <PretendPhone />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  stage: { backgroundColor: colors.page },
  sideBySide: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.lg,
  },
  frame: {
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.hero,
    overflow: 'hidden',
  },
});
