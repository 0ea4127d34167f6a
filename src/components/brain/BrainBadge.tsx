import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, space } from '@/design/tokens';

import { GlowingBrain } from './GlowingBrain';

const MIN_SIZE = 56;
const MAX_SIZE = 120;
const PAGE_GAP = space.lg;

/** Takes only the height that a page's text leaves over, and is left out where that is too little. */
export function BrainBadge(): ReactElement {
  const [size, setSize] = useState(0);
  return (
    <View
      style={styles.room}
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout.height - PAGE_GAP)}
    >
      <View style={styles.brain}>
        {size >= MIN_SIZE && <GlowingBrain color={colors.emerald} size={size} />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // The margin cancels the page's gap, so that a brain that is left out leaves no hole.
  room: { flexGrow: 1, maxHeight: MAX_SIZE + PAGE_GAP, marginBottom: -PAGE_GAP },
  brain: { position: 'absolute', alignSelf: 'center' },
});
