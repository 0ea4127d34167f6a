import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { BrainBadge } from '@/components/brain/BrainBadge';
import { goToDashboard, storeAndContinue, useContinue } from '@/components/setup/navigation';
import { PermissionContent } from '@/components/setup/PermissionContent';
import { StepFrame } from '@/components/setup/StepFrame';
import { usePermissionTrip } from '@/components/setup/usePermissionTrip';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { layout } from '@/components/ui/layout';
import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { tracker, useSnapshotValue } from '@/stores/tracking';

const FACTS = [
  ['reads', 'swap-vertical'],
  ['never', 'eye-off-outline'],
  ['keeps', 'lock-closed-outline'],
] as const;

export default function Disclosure(): ReactElement {
  const isServiceOff = useSnapshotValue(({ service }) => service === 'off');
  const goOn = useContinue('disclosure');
  const { isGranted, isStillOff, request } = usePermissionTrip('disclosure', goOn);
  const agree = (): Promise<void> => storeAndContinue(() => tracker.giveConsent(), request);
  const postpone = (): Promise<void> => tracker.postponeSetup().then(goToDashboard);
  return (
    <StepFrame
      step="disclosure"
      actions={
        <>
          <Button label={t('disclosure.open')} onPress={agree} />
          {!isGranted && <Button look="quiet" label={t('disclosure.notNow')} onPress={postpone} />}
        </>
      }
    >
      <PermissionContent step="disclosure" isStillOff={isStillOff}>
        <View style={styles.promise}>
          <BrainBadge />
          <AppText headingLevel={1} variant="title" centered>
            {t('disclosure.title')}
          </AppText>
          <AppText color={colors.textSoft} centered>
            {t('disclosure.lead')}
          </AppText>
        </View>
        <Card>
          {FACTS.map(([fact, icon]) => (
            <View key={fact}>
              <View style={[layout.row, styles.factTitle]}>
                <Icon name={icon} color={colors.emerald} size={18} />
                <AppText headingLevel={2} variant="strong" style={layout.fill}>
                  {t(`disclosure.${fact}Title`)}
                </AppText>
              </View>
              <AppText color={colors.textSoft}>{t(`disclosure.${fact}`)}</AppText>
            </View>
          ))}
        </Card>
        {isServiceOff && <AppText centered>{t('disclosure.next')}</AppText>}
      </PermissionContent>
    </StepFrame>
  );
}

const styles = StyleSheet.create({
  promise: { alignItems: 'center', gap: space.md },
  factTitle: { gap: space.sm, marginBottom: 2 },
});
