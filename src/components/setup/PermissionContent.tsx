import type { PropsWithChildren, ReactElement } from 'react';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { systemPages } from '@/stores/systemPages';
import { useTracking } from '@/stores/tracking';

import { SettingsGuide } from './SettingsGuide';
import { StorageBanner } from '../shell/StorageBanner';
import { AppText } from '../ui/AppText';
import { Button } from '../ui/Button';
import { Notice } from '../ui/Notice';
import { PageScroll } from '../ui/Page';

interface Props extends PropsWithChildren {
  step: 'disclosure' | 'overlay';
  isStillOff: boolean;
}

/** A permission step's text, under help with whatever has gone wrong. */
export function PermissionContent({ step, isStillOff, children }: Props): ReactElement {
  const problem = useTracking((state) => state.storageProblem);
  return (
    // A new key scrolls back to the top, where the help appears.
    <PageScroll key={`${isStillOff} ${problem}`} persistentScrollbar>
      <StorageBanner />
      {isStillOff && (
        <>
          <AppText aria-live="polite" variant="heading" color={colors.orange}>
            {t(`${step}.stillOff`)}
          </AppText>
          <SettingsGuide step={step} />
          <Notice title={t('permission.restrictedTitle')} body={t('permission.restricted')}>
            <Button
              look="secondary"
              label={t('permission.appInfo')}
              onPress={systemPages.appInfo}
            />
          </Notice>
        </>
      )}
      {children}
    </PageScroll>
  );
}
