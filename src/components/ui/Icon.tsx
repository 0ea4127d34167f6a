import Ionicons from '@expo/vector-icons/Ionicons';
import type { ComponentProps, ReactElement } from 'react';
import { type ColorValue } from 'react-native';

import { colors } from '@/design/tokens';

export type IconName = ComponentProps<typeof Ionicons>['name'];

interface Props {
  name: IconName;
  color?: ColorValue;
  size?: number;
}

export function Icon({ name, color = colors.text, size = 20 }: Props): ReactElement {
  return <Ionicons name={name} color={color} size={size} aria-hidden />;
}
