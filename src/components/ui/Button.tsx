import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, type AccessibilityProps } from 'react-native';

import { colors, radius, space, TOUCH_TARGET } from '@/design/tokens';

import { AppText } from './AppText';
import { shieldLastTap } from './DoubleTapShield';
import { Icon, type IconName } from './Icon';
import { Tappable } from './Tappable';

const LOOKS = {
  main: { fill: colors.emerald, text: colors.page, height: 56 },
  warning: { fill: colors.orange, text: colors.page, height: 56 },
  danger: { fill: colors.redText, text: colors.page, height: 56 },
  secondary: { fill: colors.outline, text: colors.text, height: TOUCH_TARGET },
  quiet: { fill: 'transparent', text: colors.textSoft, height: TOUCH_TARGET },
} as const;

interface Props extends AccessibilityProps {
  label: string;
  onPress: () => void;
  disabled?: boolean;
}

export function Button({
  label,
  look = 'main',
  isBusy,
  onPress,
  ...props
}: Props & { look?: keyof typeof LOOKS; isBusy?: boolean }): ReactElement {
  const { fill, text, height } = LOOKS[look];
  const press = (): void => {
    shieldLastTap();
    onPress();
  };
  return (
    <Tappable
      {...props}
      aria-busy={isBusy}
      onPress={isBusy ? undefined : press}
      style={[styles.button, { backgroundColor: fill, minHeight: height }]}
    >
      {isBusy && <ActivityIndicator aria-hidden color={text} style={styles.spinner} />}
      <AppText variant={height > TOUCH_TARGET ? 'heading' : 'strong'} color={text} centered>
        {label}
      </AppText>
    </Tappable>
  );
}

export function IconButton({ label, icon, ...props }: Props & { icon: IconName }): ReactElement {
  return (
    <Tappable aria-label={label} {...props} style={styles.iconButton}>
      <Icon name={icon} size={22} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    alignSelf: 'stretch',
    justifyContent: 'center',
    borderRadius: radius.button,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
  },
  spinner: { position: 'absolute', left: space.side },
  iconButton: {
    width: TOUCH_TARGET,
    height: TOUCH_TARGET,
    borderRadius: radius.card,
    backgroundColor: colors.raised,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
