import { useIsFocused } from 'expo-router';
import { useEffect, useState, type ReactElement } from 'react';

import { AppList } from '@/components/picker/AppList';
import { PickerActions } from '@/components/picker/PickerActions';
import { StepFrame } from '@/components/setup/StepFrame';
import { t } from '@/i18n';
import { createPickerDraft } from '@/stores/pickerDraft';

/** The screen stays mounted beneath Limits. Coming back to it starts a new visit. */
export default function AppPicker(): ReactElement {
  const isFocused = useIsFocused();
  const [wasFocused, setWasFocused] = useState(isFocused);
  const [visit, setVisit] = useState(0);
  if (isFocused !== wasFocused) setWasFocused(isFocused);
  if (isFocused && !wasFocused) setVisit(visit + 1);
  return <PickerVisit key={visit} />;
}

function PickerVisit(): ReactElement {
  const [draft] = useState(createPickerDraft);
  useEffect(() => draft.getState().followInstalledApps(), [draft]);
  return (
    <StepFrame step="picker" title={t('picker.title')} actions={<PickerActions draft={draft} />}>
      <AppList draft={draft} />
    </StepFrame>
  );
}
