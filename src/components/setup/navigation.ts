import { router, useFocusEffect, useLocalSearchParams, useNavigation } from 'expo-router';
import { useRoute } from 'expo-router/react-navigation';
import { useCallback, useState } from 'react';
import { BackHandler, Platform } from 'react-native';

import { currentSnapshot, tracker, useSnapshotValue } from '@/stores/tracking';

import { screenBefore, stepsAfter, type SetupStep } from './steps';

const TABS_ROUTE = '(main)';

export function goToDashboard(): void {
  if (router.canDismiss()) router.dismissAll();
  router.replace('/dashboard');
}

/** A write that starts to fail holds the step, so that its banner is seen. The next tap goes on. */
export function useStoreAndContinue(
  store: () => Promise<void>,
  goOn: () => void,
): { isBusy: boolean; onPress: () => Promise<void> } {
  const navigation = useNavigation();
  const [isBusy, setBusy] = useState(false);
  const onPress = async (): Promise<void> => {
    const wasFailing = tracker.state.storageProblem !== null;
    setBusy(true);
    await store();
    setBusy(false);
    // The user may have gone back during a slow write.
    if (navigation.isFocused() && (wasFailing || tracker.state.storageProblem === null)) goOn();
  };
  return { isBusy, onPress };
}

/** Leads from a permission step to the next step, or else to the tab that the user left. */
export function useContinue(step: SetupStep): () => void {
  const navigation = useNavigation();
  // Fixed for the visit, and handed on, so that after Back it leads through the same steps again.
  const [ahead] = useState(() => stepsAfter(currentSnapshot(), step));
  const { then } = useLocalSearchParams<{ then?: SetupStep }>();
  return () => {
    if (!navigation.isFocused()) return;
    const cameFromTabs = navigation.getState()?.routes[0]?.name === TABS_ROUTE;
    // Only the Disclosure starts set-up. The overlay step, opened from a tab, is one setting.
    const next = step === 'overlay' && cameFromTabs ? then : ahead[0];
    if (next) router.navigate({ pathname: `/${next}`, params: { then: ahead[1] } });
    else if (cameFromTabs) router.dismissAll();
    else goToDashboard();
  };
}

/** What Back does on this step, on the screen and on the phone. Null where nothing comes before. */
export function useBack(step: SetupStep): (() => void) | null {
  // Not `canGoBack`, which is also true of the first screen while another covers it.
  const { key } = useRoute();
  const hasScreenBeneath = useNavigation().getState()?.routes[0]?.key !== key;
  const before = useSnapshotValue((snapshot) => screenBefore(snapshot, step));
  const openScreenBefore = useCallback(() => {
    router.replace(`/${before}`);
    return true;
  }, [before]);

  useFocusEffect(
    useCallback(() => {
      if (hasScreenBeneath || !before || Platform.OS !== 'android') return;
      return BackHandler.addEventListener('hardwareBackPress', openScreenBefore).remove;
    }, [before, hasScreenBeneath, openScreenBefore]),
  );

  if (hasScreenBeneath) return router.back;
  return before && openScreenBefore;
}
