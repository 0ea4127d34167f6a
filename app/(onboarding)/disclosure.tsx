import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { BrainBadge } from '@/components/brain/BrainBadge';
import { goToDashboard, useContinue, useStoreAndContinue } from '@/components/setup/navigation';
import { PermissionContent } from '@/components/setup/PermissionContent';
import { StepFrame } from '@/components/setup/StepFrame';
import { usePermissionTrip } from '@/components/setup/usePermissionTrip';
import { AppText, Note, PageTitle } from '@/components/ui/AppText';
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
  const agree = useStoreAndContinue(() => tracker.giveConsent(), request);
  const postpone = useStoreAndContinue(() => tracker.postponeSetup(), goToDashboard);
  return (
    <StepFrame
      step="disclosure"
      actions={
        <>
          {isServiceOff && (
            <AppText variant="small" centered>
              {t('disclosure.next')}
            </AppText>
          )}
          <Button label={t('disclosure.open')} disabled={postpone.isBusy} {...agree} />
          {!isGranted && (
            <Button
              look="quiet"
              label={t('disclosure.notNow')}
              disabled={agree.isBusy}
              {...postpone}
            />
          )}
        </>
      }
    >
      <PermissionContent step="disclosure" isStillOff={isStillOff}>
        <BrainBadge />
        <View style={layout.stack}>
          <PageTitle>{t('disclosure.title')}</PageTitle>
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
        <Note centered>{t('disclosure.warning')}</Note>
      </PermissionContent>
    </StepFrame>
  );
}

const styles = StyleSheet.create({
  factTitle: { gap: space.sm, marginBottom: 2 },
});
