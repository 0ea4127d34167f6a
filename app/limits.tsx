import type { ReactElement } from 'react';

import { LimitsFields } from '@/components/limits/LimitsFields';
import { useLimitsForm } from '@/components/limits/useLimitsForm';
import { goToDashboard } from '@/components/setup/navigation';
import { SaveActions } from '@/components/setup/SaveActions';
import { StepFrame } from '@/components/setup/StepFrame';
import { t } from '@/i18n';

export default function Limits(): ReactElement {
  const form = useLimitsForm();
  return (
    <StepFrame
      step="limits"
      title={t('limits.title')}
      actions={
        <SaveActions
          summary={form.summary}
          error={form.errors && t('limits.notSaved')}
          hasChanges={form.hasChanges}
          save={form.save}
          onSaved={goToDashboard}
        />
      }
    >
      <LimitsFields form={form} />
    </StepFrame>
  );
}
