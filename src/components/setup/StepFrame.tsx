import { createContext, use, useState, type PropsWithChildren, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, radius, space } from '@/design/tokens';
import { t } from '@/i18n';
import { useSnapshotValue } from '@/stores/tracking';

import { useBack } from './navigation';
import { isFirstSetup, SETUP_STEPS, type SetupStep } from './steps';
import { AppText } from '../ui/AppText';
import { IconButton } from '../ui/Button';
import { layout } from '../ui/layout';
import { Page } from '../ui/Page';

/** Below this height, as with the keyboard open, the content gets all the room that can be spared. */
const CRAMPED_HEIGHT = 520;

const CrampedContext = createContext(false);

export function useIsCramped(): boolean {
  return use(CrampedContext);
}

interface Props extends PropsWithChildren {
  step: SetupStep;
  title?: string;
  /** Pinned under the content. */
  actions: ReactElement;
}

export function StepFrame({ step, title, actions, children }: Props): ReactElement {
  const { bottom } = useSafeAreaInsets();
  const hasDots = useSnapshotValue(isFirstSetup);
  const goBack = useBack(step);
  // Measured, because Android's window keeps its height when the keyboard opens over it.
  const [isCramped, setCramped] = useState(false);
  const edge = isCramped ? space.xs : space.md;
  return (
    <Page>
      <View
        style={layout.fill}
        onLayout={({ nativeEvent }) => {
          // A hidden screen measures 0 in a browser.
          const { height } = nativeEvent.layout;
          if (height > 0) setCramped(height < CRAMPED_HEIGHT);
        }}
      >
        <CrampedContext value={isCramped}>
          {(goBack || title) && (
            <View style={[layout.row, styles.header, isCramped && styles.crampedHeader]}>
              {goBack && (
                <IconButton icon="chevron-back" label={t('common.back')} onPress={goBack} />
              )}
              {title !== undefined && (
                <AppText headingLevel={1} variant="title" style={layout.fill}>
                  {title}
                </AppText>
              )}
            </View>
          )}
          {children}
          <View style={[styles.footer, { paddingTop: edge, paddingBottom: bottom + edge }]}>
            {actions}
            {hasDots && !isCramped && <StepDots current={step} />}
          </View>
        </CrampedContext>
      </View>
    </Page>
  );
}

function StepDots({ current }: { current: SetupStep }): ReactElement {
  const place = { step: SETUP_STEPS.indexOf(current) + 1, steps: SETUP_STEPS.length };
  return (
    <View accessible role="img" aria-label={t('common.step', place)} style={styles.dots}>
      {SETUP_STEPS.map((step) => (
        <View key={step} style={[styles.dot, step === current && styles.currentDot]} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { paddingHorizontal: space.side, paddingTop: space.side, paddingBottom: space.xs },
  crampedHeader: { paddingTop: space.xs, paddingBottom: 0 },
  footer: {
    gap: space.sm,
    paddingHorizontal: space.side,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
  },
  dots: {
    flexDirection: 'row',
    justifyContent: 'center',
    gap: space.sm,
    paddingVertical: space.xs,
  },
  dot: { width: 8, height: 8, borderRadius: radius.pill, backgroundColor: colors.outline },
  currentDot: { width: 24, backgroundColor: colors.emerald },
});
