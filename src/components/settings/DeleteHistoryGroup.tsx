import { useState, type ReactElement } from 'react';

import { colors } from '@/design/tokens';
import { t } from '@/i18n';
import { hasWall, type Today } from '@/services/rules/day';
import { deletionKeepsToday } from '@/services/rules/deletion';
import { currentSnapshot, tracker, useSnapshot, useTracking } from '@/stores/tracking';

import { MenuGroup, MenuRow } from './MenuGroup';
import { AppText } from '../ui/AppText';
import { ConfirmDialog } from '../ui/ConfirmDialog';

export function DeleteHistoryGroup(): ReactElement {
  const { today } = useSnapshot();
  const isStorageWorking = useTracking((state) => state.storageProblem === null);
  const [question, setQuestion] = useState<'first' | 'second' | null>(null);
  const [deletion, setDeletion] = useState<{ date: string; isErased: boolean } | null>(null);

  // Any later write that succeeds also erases. The result then stays until there is new history.
  if (deletion && !deletion.isErased && isStorageWorking)
    setDeletion({ ...deletion, isErased: true });
  if (deletion?.isErased && (deletion.date !== today.date || today.usage.size > 0))
    setDeletion(null);

  const close = (): void => setQuestion(null);
  const erase = async (): Promise<void> => {
    // The day may have moved on unnoticed. If so the dialog stays, with what is now true.
    void tracker.refresh();
    if (describeWhatStays(currentSnapshot().today) !== describeWhatStays(today)) return;
    close();
    setDeletion({ date: today.date, isErased: await tracker.deleteHistory() });
  };
  return (
    <>
      <MenuGroup title={t('settings.data')}>
        <MenuRow
          icon="trash-outline"
          label={t('settings.delete')}
          labelColor={colors.redText}
          onPress={() => setQuestion('first')}
        />
      </MenuGroup>
      {deletion && (
        <AppText role="alert" color={deletion.isErased ? colors.emerald : colors.redText}>
          {t(deletion.isErased ? 'settings.deleted' : 'settings.notDeleted')}
        </AppText>
      )}
      {question === 'first' && (
        <ConfirmDialog
          title={t('settings.deleteTitle')}
          body={t('settings.deleteBody')}
          confirmLabel={t('settings.deleteNext')}
          onConfirm={() => setQuestion('second')}
          onCancel={close}
        />
      )}
      {question === 'second' && (
        <ConfirmDialog
          cancelFirst
          title={t('settings.sureTitle')}
          body={describeWhatStays(today)}
          confirmLabel={t('settings.sureConfirm')}
          onConfirm={erase}
          onCancel={close}
        />
      )}
    </>
  );
}

function describeWhatStays(today: Today): string {
  const sentences = [
    t('settings.sureBody'),
    t(deletionKeepsToday(today) ? 'settings.todayStays' : 'settings.todayGoes'),
    hasWall(today) && t('settings.blocksStay'),
  ];
  return sentences.filter(Boolean).join(' ');
}
