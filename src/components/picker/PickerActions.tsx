import type { ReactElement } from 'react';
import { useStore } from 'zustand';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { blockedByPicking } from '@/services/rules/saving';
import { useInstalledApps } from '@/stores/installedApps';
import { differsFromSaved, pickedRows, type PickerStore } from '@/stores/pickerDraft';
import { useSnapshot } from '@/stores/tracking';

import { LeaveGuard } from '../setup/LeaveGuard';
import { SaveActions } from '../setup/SaveActions';
import { useIsCramped } from '../setup/StepFrame';
import { AppText } from '../ui/AppText';

interface Props {
  draft: PickerStore;
  onSaved: () => void;
}

export function PickerActions({ draft, onSaved }: Props): ReactElement {
  const state = useStore(draft);
  const snapshot = useSnapshot();
  const isReady = useInstalledApps(({ phase }) => phase === 'ready');
  const isCramped = useIsCramped();
  const rows = pickedRows(state);
  const blocked = blockedByPicking(snapshot, rows);
  const blockedNames = rows
    .filter((app) => blocked.includes(app.packageName))
    .map((app) => (app.hasNamesake ? `${app.label} (${app.packageName})` : app.label));
  return (
    <>
      {!isCramped && !state.wasRefused && (
        <AppText aria-live="polite" variant="strong" color={colors.textSoft} centered>
          {t('picker.count', { count: state.picked.size })}
        </AppText>
      )}
      <SaveActions
        blocksNow={blockedNames}
        error={state.wasRefused ? t('picker.nonePicked') : null}
        disabled={!isReady}
        save={state.save}
        onSaved={onSaved}
      />
      <LeaveGuard hasChanges={differsFromSaved(snapshot, state.picked)} />
    </>
  );
}
