import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppIcon } from '@/components/ui/AppIcon';
import { AppText } from '@/components/ui/AppText';
import { Tappable } from '@/components/ui/Tappable';
import { space } from '@/design/tokens';
import { syncClock, phone } from '@/native/browserPhone';

import { SAMPLE_APPS } from './sampleApps';

function open(front: string): void {
  syncClock();
  phone.set({ front });
}

export function HomeScreen(): ReactElement {
  return (
    <View style={styles.grid}>
      {SAMPLE_APPS.map(({ packageName, label }) => (
        <Tappable
          key={packageName}
          aria-label={`Open ${label}`}
          onPress={() => open(packageName)}
          style={styles.app}
        >
          <AppIcon packageName={packageName} label={label} />
          <AppText variant="small">{label}</AppText>
        </Tappable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', padding: space.md },
  app: { width: '33.3%', alignItems: 'center', gap: space.xs, paddingVertical: space.lg },
});
