import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, healthColors, radius } from '@/design/tokens';
import { formatNumber, t } from '@/i18n';
import { bandOf, healthOf } from '@/services/rules/health';
import { useSnapshotValue } from '@/stores/tracking';

import { useProtectionGap } from './protection';
import { AppText, Note } from '../ui/AppText';
import { Icon, type IconName } from '../ui/Icon';
import { layout } from '../ui/layout';

interface Props {
  name: string;
  used: number;
  limit: number;
  /** How the limit changes tomorrow. */
  waiting?: string;
  icon?: IconName;
}

/** How much of one limit is used, in the brain's colour. With no limit, it is just the count. */
export function Meter({ name, used, limit, waiting, icon }: Props): ReactElement {
  const band = useSnapshotValue(({ today }) => bandOf(healthOf(today)));
  const backgroundColor = useProtectionGap() ? colors.control : healthColors[band];
  const width = `${Math.min(100, (100 * used) / limit)}%` as const;
  const values = { name, used: Math.floor(used), limit };
  const hasLimit = limit < Infinity;
  const reading = hasLimit ? t('dashboard.meter', values) : `${name}: ${values.used}`;
  return (
    <View
      accessible
      role="group"
      aria-label={[reading, waiting].filter(Boolean).join('. ')}
      style={layout.stack}
    >
      <View style={layout.row}>
        {icon && <Icon name={icon} color={colors.textSoft} />}
        <AppText color={colors.textSoft} style={layout.fill}>
          {name}
        </AppText>
        <AppText variant="strong">
          {hasLimit ? t('common.outOf', values) : formatNumber(values.used)}
        </AppText>
      </View>
      {hasLimit && (
        <View style={styles.track}>
          <View testID="meter-bar" style={[styles.bar, { backgroundColor, width }]} />
        </View>
      )}
      {waiting && <Note color={colors.orange}>{waiting}</Note>}
    </View>
  );
}

const styles = StyleSheet.create({
  track: { borderRadius: radius.pill, backgroundColor: colors.outline, overflow: 'hidden' },
  bar: { height: 8, borderRadius: radius.pill },
});
