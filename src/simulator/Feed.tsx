import { LinearGradient } from 'expo-linear-gradient';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText, Note } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { layout } from '@/components/ui/layout';
import { chartColors, colors, space } from '@/design/tokens';
import { syncClock, phone } from '@/native/browserPhone';

const DRAG_PX = 30;
/** One turn of a wheel is a burst of events. */
const WHEEL_QUIET_MS = 200;
const MANY_SWIPES = 25;
/** How long each clip is watched, when many are swiped at once. */
const CLIP_MS = 10_000;

const CLIP_STYLE = { flex: 1, display: 'flex', touchAction: 'none', userSelect: 'none' } as const;

export function Feed({ packageName }: { packageName: string }): ReactElement {
  const [clip, setClip] = useState(1);
  const dragFrom = useRef({ x: 0, y: 0 });
  const lastWheelAt = useRef(-Infinity);
  const tint = chartColors[clip % chartColors.length];

  const swipe = (): void => {
    syncClock();
    phone.swipe(packageName);
    setClip((current) => current + 1);
  };
  const swipeMany = (): void => {
    for (let count = 0; count < MANY_SWIPES && !phone.wall; count++) {
      phone.pass(CLIP_MS);
      // A minutes limit may have run out during the clip.
      if (!phone.wall) swipe();
    }
  };
  return (
    <>
      <div
        role="group"
        aria-label="Video feed"
        style={CLIP_STYLE}
        onPointerDown={({ clientX, clientY, currentTarget, pointerId }) => {
          dragFrom.current = { x: clientX, y: clientY };
          currentTarget.setPointerCapture(pointerId);
        }}
        onPointerUp={({ clientX, clientY }) => {
          const across = Math.abs(clientX - dragFrom.current.x);
          const down = Math.abs(clientY - dragFrom.current.y);
          if (down >= DRAG_PX && down >= across) swipe();
        }}
        onWheel={({ timeStamp, deltaX, deltaY }) => {
          if (Math.abs(deltaY) <= Math.abs(deltaX)) return;
          if (timeStamp - lastWheelAt.current >= WHEEL_QUIET_MS) swipe();
          lastWheelAt.current = timeStamp;
        }}
      >
        <LinearGradient colors={[`${tint}AA`, colors.card]} style={[layout.fill, layout.centered]}>
          <Icon name="play-circle" size={64} />
          <AppText variant="title">Clip {clip}</AppText>
        </LinearGradient>
      </div>
      <View style={styles.controls}>
        {/* Clear of where the Wall's button appears, so that one tap too many doesn't press it. */}
        <Button look="secondary" label="Swipe up" onPress={swipe} />
        <Button look="secondary" label={`Swipe ${MANY_SWIPES} times`} onPress={swipeMany} />
        <Note centered>Drag, scroll or tap. Swipes under 0.4 s apart count once.</Note>
        <Button look="quiet" label="Home" onPress={phone.goHome} />
      </View>
    </>
  );
}

const styles = StyleSheet.create({ controls: { gap: space.xs, paddingHorizontal: space.lg } });
