import { useState, type ReactElement } from 'react';

import { t } from '@/i18n';
import { tracker, useTracking } from '@/stores/tracking';

import { Button } from '../ui/Button';
import { ConfirmDialog } from '../ui/ConfirmDialog';
import { Notice } from '../ui/Notice';

/** Why the data can't be read or written, and the way out. */
export function StorageBanner(): ReactElement | null {
  const problem = useTracking((state) => state.storageProblem);
  const failed = useTracking((state) => (state.snapshot ? 'write' : 'read'));
  const [isAsking, setAsking] = useState(false);
  if (!problem) return null;
  return (
    <Notice
      tone="error"
      title={t(`storage.${failed}Title`)}
      body={t(`storage.${failed}Body`, { cause: t(`storage.${problem}`) })}
    >
      {problem === 'damaged' ? (
        <Button look="secondary" label={t('storage.afresh')} onPress={() => setAsking(true)} />
      ) : (
        <Button look="secondary" label={t('common.retry')} onPress={() => tracker.refresh()} />
      )}
      {isAsking && (
        <ConfirmDialog
          title={t('storage.afreshTitle')}
          body={t('storage.afreshBody')}
          confirmLabel={t('storage.afreshConfirm')}
          onCancel={() => setAsking(false)}
          onConfirm={() => {
            setAsking(false);
            void tracker.startAfresh();
          }}
        />
      )}
    </Notice>
  );
}
