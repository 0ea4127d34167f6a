import type { ReactElement } from 'react';

import { t } from '@/i18n';

import { AppText } from '../ui/AppText';
import { layout } from '../ui/layout';
import { Tappable } from '../ui/Tappable';
import { Toggle } from '../ui/Toggle';

interface Props {
  appLabel: string;
  on: boolean;
  onPress: () => void;
}

export function SeparateSwitch({ appLabel, on, onPress }: Props): ReactElement {
  return (
    <Tappable
      role="switch"
      aria-label={`${appLabel}: ${t('limits.separate')}`}
      aria-checked={on}
      onPress={onPress}
      style={layout.switchRow}
    >
      <AppText variant="small" style={layout.fill}>
        {t('limits.separate')}
      </AppText>
      <Toggle on={on} />
    </Tappable>
  );
}
