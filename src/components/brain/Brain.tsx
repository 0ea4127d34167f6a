import { useEffect, useRef, type PropsWithChildren, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withTiming,
} from 'react-native-reanimated';

import { BRAIN_CRACKS, BRAIN_SHARE_OF_GLOW } from '@/design/brain';
import { colors, healthColors } from '@/design/tokens';
import { t } from '@/i18n';
import { bandOf, crackCount } from '@/services/rules/health';

import { BrainDrawing } from './BrainDrawing';
import { GlowingBrain } from './GlowingBrain';

const SIZE = 216;
const FADE = { duration: 200 };
const JOLT_DEGREES = [-4, 3, 0];

/** Reanimated skips to the end of the fade when the system asks for reduced motion. */
function Layer(props: PropsWithChildren<{ shown: boolean; testID: string }>): ReactElement {
  const { shown, ...rest } = props;
  const fade = useAnimatedStyle(() => ({ opacity: withTiming(shown ? 1 : 0, FADE) }));
  return <Animated.View {...rest} style={[StyleSheet.absoluteFill, fade]} />;
}

/** A muted brain is grey, so that it never looks well while nothing is watching. */
export function Brain({ health, muted }: { health: number; muted?: boolean }): ReactElement {
  const [band, cracks] = [bandOf(health), crackCount(health)];
  const spoken = t('dashboard.brain', {
    health,
    band: t(`dashboard.bands.${muted ? 'grey' : band}`),
    cracks: t('dashboard.cracks', { count: cracks }),
  });
  const tilt = useSharedValue(0);
  const jolt = useAnimatedStyle(() => ({ transform: [{ rotate: `${tilt.get()}deg` }] }));
  const cracksBefore = useRef(cracks);
  useEffect(() => {
    if (cracks > cracksBefore.current) {
      tilt.set(withSequence(...JOLT_DEGREES.map((angle) => withTiming(angle, { duration: 50 }))));
    }
    cracksBefore.current = cracks;
  }, [cracks, tilt]);
  return (
    <Animated.View accessible role="img" aria-label={spoken} style={[styles.brain, jolt]}>
      {Object.entries({ ...healthColors, grey: colors.control }).map(([name, color]) => (
        <Layer key={name} testID={`brain-${name}`} shown={name === (muted ? 'grey' : band)}>
          <GlowingBrain color={color} size={SIZE} />
        </Layer>
      ))}
      {BRAIN_CRACKS.map((shapes, index) => (
        <Layer key={index} testID={`brain-crack-${index + 1}`} shown={index < cracks}>
          <View style={styles.cracks}>
            <BrainDrawing shapes={shapes} color={colors.page} />
          </View>
        </Layer>
      ))}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  brain: { width: SIZE, height: SIZE, alignSelf: 'center' },
  cracks: { flex: 1, padding: (SIZE * (1 - BRAIN_SHARE_OF_GLOW)) / 2 },
});
