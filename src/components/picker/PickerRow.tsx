import { memo, type ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import type { ListedApp } from '@/services/apps/appList';
import { knownApp, needsMinutesLimit } from '@/services/apps/knownApps';
import type { PickerStore } from '@/stores/pickerDraft';

import { AppIcon } from '../ui/AppIcon';
import { AppText, Note } from '../ui/AppText';
import { layout } from '../ui/layout';
import { Toggle } from '../ui/Toggle';

interface Props {
  app: ListedApp;
  draft: PickerStore;
}

export const PickerRow = memo(function PickerRow({ app, draft }: Props): ReactElement {
  const { packageName, label } = app;
  const isPicked = useStore(draft, (state) => state.picked.has(packageName));
  const alsoBlocks = knownApp(packageName)?.alsoBlocks;
  const notes = [
    app.showsPackage && packageName,
    !app.isInstalled && t('picker.notInstalled'),
    alsoBlocks !== undefined && t(`picker.alsoBlocks.${alsoBlocks}`),
    needsMinutesLimit(packageName) && t('picker.minutesOnly'),
  ].filter((note) => note !== false);

  return (
    <Pressable
      role="switch"
      aria-checked={isPicked}
      aria-label={[label, ...notes].join(', ')}
      onPress={() => draft.getState().toggle(app)}
      style={({ pressed }) => [
        layout.card,
        layout.row,
        styles.row,
        isPicked && styles.picked,
        pressed && styles.pressed,
      ]}
    >
      <AppIcon packageName={packageName} label={label} />
      <View style={layout.fill}>
        <AppText variant="strong">{label}</AppText>
        {notes.map((note) => (
          <Note key={note} color={isPicked ? colors.textOnTint : colors.textSoft}>
            {note}
          </Note>
        ))}
      </View>
      <Toggle on={isPicked} />
    </Pressable>
  );
});

const styles = StyleSheet.create({
  // A margin, since the list can't allow for a gap when it sizes the rows that it hasn't drawn.
  row: {
    minHeight: 68,
    marginTop: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
  },
  picked: { borderColor: colors.emerald, backgroundColor: colors.emeraldTint },
  pressed: { opacity: 0.8, transform: [{ scale: 0.97 }] },
});
