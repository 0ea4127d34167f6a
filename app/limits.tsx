import { useCallback, useRef, useState, type ReactElement } from 'react';

import { draftOf, readDraft, type Field } from '@/components/limits/limitsDraft';
import { LimitsFields } from '@/components/limits/LimitsFields';
import { summarizeLimits } from '@/components/limits/saveSummary';
import { goToDashboard } from '@/components/setup/navigation';
import { SaveActions } from '@/components/setup/SaveActions';
import { StepFrame } from '@/components/setup/StepFrame';
import { t } from '@/i18n';
import { areSameLimits } from '@/services/rules/limits';
import { proposedLimits } from '@/services/rules/saving';
import { tracker, useSnapshot } from '@/stores/tracking';

export default function Limits(): ReactElement {
  const snapshot = useSnapshot();
  const saved = snapshot.settings.limits;
  const [draft, setDraft] = useState(() => draftOf(proposedLimits(snapshot)));
  const [refusals, setRefusals] = useState(0);
  const wasEdited = useRef(false);
  const { limits: typed, errors } = readDraft(draft, saved);

  const edit = useCallback((field: Field, text: string) => {
    wasEdited.current = true;
    setDraft((current) => ({ ...current, texts: { ...current.texts, [field]: text } }));
  }, []);
  const setSeparate = (app: string, isSeparate: boolean): void => {
    wasEdited.current = true;
    setDraft((current) => ({ ...current, separate: { ...current.separate, [app]: isSeparate } }));
  };
  const save = async (): Promise<boolean> => {
    if (errors) {
      setRefusals(refusals + 1);
      return false;
    }
    wasEdited.current = false;
    await tracker.saveLimits(typed);
    return !wasEdited.current;
  };
  return (
    <StepFrame
      step="limits"
      title={t('limits.title')}
      actions={
        <SaveActions
          summary={errors ? null : summarizeLimits(snapshot, typed)}
          error={errors && refusals > 0 ? t('limits.notSaved') : null}
          hasChanges={errors !== null || !areSameLimits(typed, saved)}
          save={save}
          onSaved={goToDashboard}
        />
      }
    >
      <LimitsFields
        draft={draft}
        typed={typed}
        errors={errors}
        refusals={refusals}
        onEdit={edit}
        onSeparate={setSeparate}
      />
    </StepFrame>
  );
}
