import type { ComponentPropsWithRef, PropsWithChildren, ReactElement } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, radius, space } from '@/design/tokens';

import { rememberTap } from './DoubleTapShield';

/** The dark ground with its corner glow, clear of the status bar and the keyboard. */
export function Page({ children }: PropsWithChildren): ReactElement {
  const { top, left, right } = useSafeAreaInsets();
  return (
    <KeyboardAvoidingView
      behavior="padding"
      onStartShouldSetResponderCapture={rememberTap}
      style={[styles.page, { paddingTop: top, paddingLeft: left, paddingRight: right }]}
    >
      <View style={styles.glow} />
      {children}
    </KeyboardAvoidingView>
  );
}

export function PageScroll(props: ComponentPropsWithRef<typeof ScrollView>): ReactElement {
  return (
    <ScrollView
      {...props}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: colors.page, overflow: 'hidden' },
  // Its centre lies past the screen's edge, or its foot would show as a flat line.
  glow: {
    position: 'absolute',
    top: -250,
    right: -330,
    width: 480,
    height: 480,
    borderRadius: radius.pill,
    backgroundColor: `${colors.emerald}14`,
  },
  content: { flexGrow: 1, padding: space.side, gap: space.lg },
});
