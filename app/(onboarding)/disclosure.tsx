import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { BrainBadge } from '@/components/brain/BrainBadge';
import { DisclosureFacts } from '@/components/setup/DisclosureFacts';
import { goToDashboard, storeAndContinue, useContinue } from '@/components/setup/navigation';
import { PermissionContent } from '@/components/setup/PermissionContent';
import { StepFrame } from '@/components/setup/StepFrame';
import { usePermissionTrip } from '@/components/setup/usePermissionTrip';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { tracker, useSnapshotValue } from '@/stores/tracking';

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
        <DisclosureFacts />
        {isServiceOff && <AppText centered>{t('disclosure.next')}</AppText>}
      </PermissionContent>
    </StepFrame>
  );
}

const styles = StyleSheet.create({ promise: { alignItems: 'center', gap: space.md } });
