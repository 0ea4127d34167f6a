import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, radius } from '@/design/tokens';
import { t } from '@/i18n';
import { UNITS, type Unit } from '@/services/rules/limitUsage';

import { Button } from '../ui/Button';
import { layout } from '../ui/layout';

interface Props {
  selected: Unit;
  onSelect: (unit: Unit) => void;
}

export function UnitControl({ selected, onSelect }: Props): ReactElement {
  return (
    <View role="radiogroup" aria-label={t('trends.unitChoice')} style={styles.track}>
      {UNITS.map((unit) => (
        <View key={unit} style={layout.fill}>
          <Button
            role="radio"
            aria-checked={unit === selected}
            look={unit === selected ? 'secondary' : 'quiet'}
            label={t(`trends.units.${unit}`)}
            onPress={() => onSelect(unit)}
          />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', borderRadius: radius.button, backgroundColor: colors.raised },
});
