import { useEffect, useState, type ReactElement } from 'react';

import { AppList } from '@/components/picker/AppList';
import { PickerActions } from '@/components/picker/PickerActions';
import { StepFrame } from '@/components/setup/StepFrame';
import { t } from '@/i18n';
import { createPickerDraft } from '@/stores/pickerDraft';

export default function AppPicker(): ReactElement {
  const [draft] = useState(createPickerDraft);
  useEffect(() => draft.getState().followInstalledApps(), [draft]);
  return (
    <StepFrame step="picker" title={t('picker.title')} actions={<PickerActions draft={draft} />}>
      <AppList draft={draft} />
    </StepFrame>
  );
}
