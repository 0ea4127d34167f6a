import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { useInstalledApps } from '@/stores/installedApps';
import { differsFromSaved, pickedRows, type PickerStore } from '@/stores/pickerDraft';
import { useSnapshot } from '@/stores/tracking';

import { summarizeApps } from '../limits/saveSummary';
import { SaveActions } from '../setup/SaveActions';
import { useIsCramped } from '../setup/StepFrame';
import { AppText } from '../ui/AppText';

export function PickerActions({ draft }: { draft: PickerStore }): ReactElement {
  const state = useStore(draft);
  const snapshot = useSnapshot();
  const isReady = useInstalledApps(({ phase }) => phase === 'ready');
  const isCramped = useIsCramped();
  const rows = pickedRows(state);
  return (
    <>
      {!isCramped && !state.wasRefused && (
        <AppText aria-live="polite" variant="strong" color={colors.textSoft} centered>
          {t('picker.count', { count: state.picked.size })}
        </AppText>
      )}
      <SaveActions
        summary={rows.length > 0 ? summarizeApps(snapshot, rows) : null}
        error={state.wasRefused ? t('picker.nonePicked') : null}
        hasChanges={differsFromSaved(snapshot, state.picked)}
        disabled={!isReady}
        save={state.save}
        onSaved={() => router.navigate('/limits')}
      />
    </>
  );
}
