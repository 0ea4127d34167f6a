import type { ReactElement } from 'react';

import { t } from '@/i18n';
import { useTracking } from '@/stores/tracking';

import { StorageRemedy } from './StorageRemedy';
import { Notice } from '../ui/Notice';

export function StorageBanner(): ReactElement | null {
  const problem = useTracking((state) => state.storageProblem);
  return (
    problem && (
      <Notice
        tone="error"
        title={t('storage.writeTitle')}
        body={t('storage.writeBody', { cause: t(`storage.${problem}`) })}
      >
        <StorageRemedy problem={problem} />
      </Notice>
    )
  );
}
