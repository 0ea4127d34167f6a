import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import type { Snapshot } from '@/services/rules/snapshot';
import { streakSetback } from '@/services/rules/streakSetback';

import { AppText, Note } from '../ui/AppText';
import { Card } from '../ui/Card';
import { Icon, type IconName } from '../ui/Icon';
import { layout } from '../ui/layout';

export function StreakCard({ snapshot }: { snapshot: Snapshot }): ReactElement {
  const { current, best } = snapshot.streak;
  const setback = streakSetback(snapshot);
  return (
    <Card>
      <View style={[layout.row, styles.streaks]}>
        <StreakLength
          icon="flame"
          name={t('dashboard.streak')}
          days={current}
          isLit={current > 0 && setback !== 'ended'}
        />
        <StreakLength icon="trophy" name={t('dashboard.best')} days={best} isLit={best > 0} />
      </View>
      {setback && (
        <Note color={setback === 'ended' ? colors.redText : colors.textSoft} centered>
          {t(`dashboard.setbacks.${setback}`)}
        </Note>
      )}
    </Card>
  );
}

interface Props {
  icon: IconName;
  name: string;
  days: number;
  isLit: boolean;
}

function StreakLength({ icon, name, days, isLit }: Props): ReactElement {
  const length = t('units.days', { count: days });
  return (
    <View
      accessible
      role="group"
      aria-label={`${name}: ${length}`}
      style={[layout.row, styles.streak]}
    >
      <Icon name={icon} color={isLit ? colors.orange : colors.control} size={24} />
      <View>
        <AppText variant="heading">{length}</AppText>
        <Note>{name}</Note>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  streaks: { flexWrap: 'wrap', justifyContent: 'space-around' },
  streak: { gap: space.sm },
});
