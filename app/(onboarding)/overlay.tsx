import type { ReactElement } from 'react';

import { useContinue, useStoreAndContinue } from '@/components/setup/navigation';
import { PermissionContent } from '@/components/setup/PermissionContent';
import { SettingsGuide } from '@/components/setup/SettingsGuide';
import { StepFrame } from '@/components/setup/StepFrame';
import { usePermissionTrip } from '@/components/setup/usePermissionTrip';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { protectionGap } from '@/services/rules/protection';
import { tracker, useSnapshotValue } from '@/stores/tracking';

export default function OverlayStep(): ReactElement {
  const isNeeded = useSnapshotValue(protectionGap) === 'needsOverlay';
  const goOn = useContinue('overlay');
  const { isGranted, isStillOff, request } = usePermissionTrip('overlay', goOn);
  const skip = useStoreAndContinue(() => tracker.skipOverlay(), goOn);
  return (
    <StepFrame
      step="overlay"
      title={t('overlay.title')}
      actions={
        <>
          <Button label={t(isGranted ? 'overlay.next' : 'overlay.open')} onPress={request} />
          {!isGranted && !isNeeded && <Button look="quiet" label={t('overlay.skip')} {...skip} />}
        </>
      }
    >
      <PermissionContent step="overlay" isStillOff={isStillOff}>
        <AppText color={colors.textSoft}>{t(isNeeded ? 'overlay.needed' : 'overlay.lead')}</AppText>
        {isGranted && <AppText>{t('overlay.granted')}</AppText>}
        {!isGranted && !isStillOff && <SettingsGuide step="overlay" />}
      </PermissionContent>
    </StepFrame>
  );
}
