import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { BRAIN_SHAPES } from '@/design/brain';
import { colors, radius, space } from '@/design/tokens';
import { t } from '@/i18n';

import { BrainDrawing } from '../brain/BrainDrawing';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';
import { layout } from '../ui/layout';
import { Toggle } from '../ui/Toggle';

/** What to tap in system settings. */
export function SettingsGuide({ step }: { step: 'disclosure' | 'overlay' }): ReactElement {
  const list = t(`${step}.listTitle`);
  const open = t('permission.stepOpen', { button: t(`${step}.open`) });
  return (
    <>
      {[open, t(`${step}.stepFind`), t('permission.stepSwitch')].map((text, index) => (
        <View key={text} accessible style={layout.row}>
          <View style={[layout.centered, styles.number]}>
            <AppText variant="label">{index + 1}</AppText>
          </View>
          <AppText style={layout.fill}>{text}</AppText>
        </View>
      ))}
      <Card
        accessible
        role="img"
        aria-label={t('permission.drawing', { list })}
        style={styles.list}
      >
        <AppText variant="strong" style={styles.row}>
          {list}
        </AppText>
        <OtherRow />
        <View style={[layout.row, styles.row, styles.ours]}>
          <View style={styles.icon}>
            <BrainDrawing shapes={BRAIN_SHAPES} color={colors.emerald} />
          </View>
          <AppText variant="strong" style={layout.fill}>
            {t('appName')}
          </AppText>
          <Toggle on />
        </View>
        <OtherRow />
      </Card>
    </>
  );
}

function OtherRow(): ReactElement {
  return (
    <View style={[layout.row, styles.row]}>
      <View style={[styles.icon, styles.blank]} />
      <View style={[styles.name, styles.blank]} />
    </View>
  );
}

const styles = StyleSheet.create({
  number: {
    minWidth: 26,
    minHeight: 26,
    borderRadius: radius.pill,
    backgroundColor: colors.outline,
  },
  list: { gap: 0, padding: space.sm },
  row: { padding: space.sm },
  ours: { backgroundColor: colors.emeraldTint, borderRadius: radius.tile },
  icon: { width: 32, height: 32 },
  name: { width: '45%', height: 10 },
  blank: { backgroundColor: colors.divider, borderRadius: radius.tile },
});
