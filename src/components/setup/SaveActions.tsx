import { useNavigation } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { tracker, useTracking } from '@/stores/tracking';

import { LeaveGuard } from './LeaveGuard';
import { useIsCramped } from './StepFrame';
import type { SaveSummary } from '../limits/saveSummary';
import { Note } from '../ui/AppText';
import { Button } from '../ui/Button';
import { ConfirmDialog } from '../ui/ConfirmDialog';
import { Icon, type IconName } from '../ui/Icon';
import { layout } from '../ui/layout';

interface Props {
  summary: SaveSummary | null;
  /** Why the last save was refused. */
  error: string | null;
  hasChanges: boolean;
  disabled?: boolean;
  /** Resolves to false if the input was refused, or was changed during the write. */
  save: () => Promise<boolean>;
  onSaved: () => void;
}

/** Save, under what it will do. The screen stays open until all that it shows has been stored. */
export function SaveActions({ summary, error, hasChanges, ...props }: Props): ReactElement {
  const navigation = useNavigation();
  const isCramped = useIsCramped();
  const problem = useTracking((state) => state.storageProblem);
  const [phase, setPhase] = useState<'editing' | 'confirming' | 'saving' | 'failed'>('editing');
  // Midnight can take the reason for the question away.
  if (phase === 'confirming' && !summary?.endsStreak) setPhase('editing');

  const submit = async (): Promise<void> => {
    setPhase('saving');
    const isSaved = await props.save();
    const isStored = tracker.state.storageProblem === null;
    setPhase(isSaved && !isStored ? 'failed' : 'editing');
    // The user may have gone back during a slow write.
    if (isSaved && isStored && navigation.isFocused()) props.onSaved();
  };
  const hasFailed = phase === 'failed' && problem !== null && !hasChanges;
  const failure = hasFailed ? t('saving.notStored', { cause: t(`storage.${problem}`) }) : error;
  const { losses, today, tomorrow, isFinal } = summary ?? {};
  const label = summary?.blocksApps ? 'saving.saveAndBlock' : 'common.save';

  return (
    <>
      {Boolean(failure || losses || today || tomorrow) && (
        // It scrolls, so that a long list of names never pushes the button off the screen.
        <ScrollView
          testID="save-summary"
          tabIndex={0}
          style={isCramped ? styles.cramped : styles.roomy}
        >
          <Line icon="alert-circle" color={colors.redText} text={failure ?? losses} isAlert />
          <Line
            icon={isFinal ? 'lock-closed' : 'hourglass-outline'}
            color={isFinal ? colors.orange : colors.text}
            text={today}
          />
          <Line icon="information-circle-outline" color={colors.orange} text={tomorrow} />
        </ScrollView>
      )}
      <Button
        look={losses ? 'danger' : isFinal ? 'warning' : 'main'}
        label={t(phase === 'saving' ? 'saving.busy' : hasFailed ? 'common.retry' : label)}
        isBusy={phase === 'saving'}
        disabled={props.disabled}
        onPress={summary?.endsStreak ? () => setPhase('confirming') : submit}
      />
      {hasFailed && (
        <Button look="quiet" label={t('saving.continueAnyway')} onPress={props.onSaved} />
      )}
      {phase === 'confirming' && summary && (
        <ConfirmDialog
          title={t('saving.confirmTitle')}
          body={summary.losses}
          confirmLabel={t('saving.confirm')}
          cancelLabel={t('unsaved.stay')}
          onConfirm={submit}
          onCancel={() => setPhase('editing')}
        />
      )}
      <LeaveGuard hasChanges={hasChanges} />
    </>
  );
}

interface LineProps {
  icon: IconName;
  color: string;
  text?: string;
  isAlert?: boolean;
}

function Line({ icon, color, text, isAlert }: LineProps): ReactElement | null {
  if (!text) return null;
  return (
    <View style={styles.line}>
      <Icon name={icon} color={color} size={16} />
      <Note
        role={isAlert ? 'alert' : 'status'}
        aria-live="polite"
        color={color}
        style={layout.fill}
      >
        {text}
      </Note>
    </View>
  );
}

const styles = StyleSheet.create({
  roomy: { maxHeight: 176 },
  cramped: { maxHeight: 88 },
  line: { flexDirection: 'row', gap: space.sm, paddingVertical: 2 },
});
