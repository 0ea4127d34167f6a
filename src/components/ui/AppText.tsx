import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';

import { colors, space, typeScale } from '@/design/tokens';

interface Props extends TextProps {
  variant?: keyof typeof typeScale;
  color?: string;
  centered?: boolean;
  headingLevel?: 1 | 2;
}

export function AppText({
  variant = 'body',
  color = colors.text,
  centered,
  headingLevel,
  style,
  ...props
}: Props): ReactElement {
  // Otherwise a right-to-left app name would drift away from its icon.
  const textAlign = centered ? 'center' : 'left';
  // Android's Text ignores `aria-live`, and doesn't announce an alert by itself.
  const isLive = props.role === 'alert' || props['aria-live'] === 'polite';
  return (
    <Text
      role={headingLevel && 'heading'}
      aria-level={headingLevel}
      accessibilityLiveRegion={isLive ? 'polite' : undefined}
      {...props}
      style={[typeScale[variant], { color, textAlign }, style]}
    />
  );
}

export function PageTitle(props: Props): ReactElement {
  return <AppText headingLevel={1} variant="title" centered {...props} />;
}

export function Heading(props: Props): ReactElement {
  return <AppText headingLevel={2} variant="heading" {...props} />;
}

export function SectionLabel({ children }: { children: string }): ReactElement {
  return (
    <Heading variant="label" color={colors.textSoft} style={styles.label}>
      {children}
    </Heading>
  );
}

/** Small print, grey unless it is given a colour. */
export function Note(props: Props): ReactElement {
  return <AppText variant="small" color={colors.textSoft} {...props} />;
}

const styles = StyleSheet.create({ label: { marginTop: space.sm, textTransform: 'uppercase' } });
