import { useCallback, useRef, useState } from 'react';

import { areSameLimits, type Limits } from '@/services/rules/limits';
import { proposedLimits } from '@/services/rules/saving';
import { currentSnapshot, tracker, useSnapshot } from '@/stores/tracking';

import { fieldsOf, readLimits, type InputError, type LimitFields } from './limitInput';
import { summarizeLimits, type SaveSummary } from './saveSummary';

export interface LimitsForm {
  fields: LimitFields<string>;
  /** The same function at every render. */
  edit(field: string, text: string): void;
  /** Null until a save has been refused, so that a half-typed number isn't called wrong. */
  errors: LimitFields<InputError> | null;
  refusals: number;
  typed: Limits;
  /** Null while a save would be refused. */
  summary: SaveSummary | null;
  hasChanges: boolean;
  /** False if the limits were refused, or were edited during the write. */
  save(): Promise<boolean>;
}

export function useLimitsForm(): LimitsForm {
  const snapshot = useSnapshot();
  const proposed = proposedLimits(snapshot);
  const [fields, setFields] = useState(() => fieldsOf(proposed));
  const [refusals, setRefusals] = useState(0);
  const wasEdited = useRef(false);
  const { limits: typed, errors } = readLimits(fields, snapshot.settings.limits);
  const edit = useCallback((field: string, text: string) => {
    wasEdited.current = true;
    setFields((current) => ({ ...current, [field]: text }));
  }, []);
  return {
    fields,
    edit,
    errors: refusals > 0 ? errors : null,
    refusals,
    typed,
    summary: errors ? null : summarizeLimits(snapshot, typed),
    hasChanges: errors !== null || !areSameLimits(typed, proposed),
    async save() {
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
    },
  };
}
