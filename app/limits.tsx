import { useCallback, useRef, useState, type ReactElement } from 'react';

import { fieldsOf, readLimits } from '@/components/limits/limitInput';
import { LimitsFields } from '@/components/limits/LimitsFields';
import { summarizeLimits } from '@/components/limits/saveSummary';
import { goToDashboard } from '@/components/setup/navigation';
import { SaveActions } from '@/components/setup/SaveActions';
import { StepFrame } from '@/components/setup/StepFrame';
import { t } from '@/i18n';
import { areSameLimits } from '@/services/rules/limits';
import { proposedLimits } from '@/services/rules/saving';
import { currentSnapshot, tracker, useSnapshot } from '@/stores/tracking';

export default function Limits(): ReactElement {
  const snapshot = useSnapshot();
  const proposed = proposedLimits(snapshot);
  const [fields, setFields] = useState(() => fieldsOf(proposed));
  const [refusals, setRefusals] = useState(0);
  const wasEdited = useRef(false);
  const { limits: typed, errors } = readLimits(fields, snapshot.settings.limits);
  // A half-typed number isn't called wrong before a save has been refused.
  const shownErrors = refusals > 0 ? errors : null;

  const edit = useCallback((field: string, text: string) => {
    wasEdited.current = true;
    setFields((current) => ({ ...current, [field]: text }));
  }, []);
  const save = async (): Promise<boolean> => {
    if (errors) {
      setRefusals(refusals + 1);
      return false;
    }
    wasEdited.current = false;
    const written = tracker.saveLimits(typed);
    // An own limit may have gone down. Saving its old number again would make an allowance.
    setFields(fieldsOf(currentSnapshot().settings.limits));
    await written;
    return !wasEdited.current;
  };
  return (
    <StepFrame
      step="limits"
      title={t('limits.title')}
      actions={
        <SaveActions
          summary={errors ? null : summarizeLimits(snapshot, typed)}
          error={shownErrors && t('limits.notSaved')}
          hasChanges={errors !== null || !areSameLimits(typed, proposed)}
          save={save}
          onSaved={goToDashboard}
        />
      }
    >
      <LimitsFields
        fields={fields}
        typed={typed}
        errors={shownErrors}
        refusals={refusals}
        onEdit={edit}
      />
    </StepFrame>
  );
}
