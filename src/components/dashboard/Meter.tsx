import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, radius, space } from '@/design/tokens';
import { formatNumber, t } from '@/i18n';
import type { LimitProgress } from '@/services/rules/limitUsage';

import { useBrainColor } from './brainState';
import { AppText } from '../ui/AppText';
import { Icon, type IconName } from '../ui/Icon';
import { Pair } from '../ui/Pair';

interface Props {
  name: string;
  use: Pick<LimitProgress, 'used' | 'limit'>;
  /** How the limit changes tomorrow. */
  waiting?: string;
  icon?: IconName;
}

/** How much of one limit is used. With no limit, it is just the count. */
export function Meter({ name, use, waiting, icon }: Props): ReactElement {
  const color = useBrainColor();
  const { limit } = use;
  const used = Math.floor(use.used);
  const hasLimit = limit < Infinity;
  const reading = hasLimit ? t('dashboard.meter', { name, used, limit }) : `${name}: ${used}`;
  return (
    <View
      accessible
      role="group"
      aria-label={[reading, waiting].filter(Boolean).join('. ')}
      style={styles.meter}
    >
      <Pair
        lead={icon && <Icon name={icon} color={colors.textSoft} />}
        name={name}
        value={hasLimit ? t('common.outOf', { used, limit }) : formatNumber(used)}
      />
      {hasLimit && (
        <View style={styles.track}>
          <View
            testID="meter-bar"
            style={[
              styles.bar,
              { backgroundColor: color, width: `${Math.min(100, (100 * use.used) / limit)}%` },
            ]}
          />
        </View>
      )}
      {waiting && (
        <AppText variant="small" color={colors.orange}>
          {waiting}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  meter: { gap: space.sm },
  track: { borderRadius: radius.pill, backgroundColor: colors.outline, overflow: 'hidden' },
  bar: { height: 8, borderRadius: radius.pill },
});
