import type { ReactElement } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';

import { colors, space, TOUCH_TARGET, typeScale } from '@/design/tokens';
import { t } from '@/i18n';

import { Icon } from '../ui/Icon';
import { layout } from '../ui/layout';
import { Tappable } from '../ui/Tappable';

interface Props {
  query: string;
  onChange: (query: string) => void;
}

export function SearchBox({ query, onChange }: Props): ReactElement {
  return (
    <View style={styles.box}>
      <TextInput
        role="searchbox"
        aria-label={t('picker.search')}
        placeholder={t('picker.search')}
        placeholderTextColor={colors.textSoft}
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="search"
        value={query}
        onChangeText={onChange}
        style={[layout.card, styles.input]}
      />
      <View style={[layout.centered, styles.adornment, styles.lens]}>
        <Icon name="search" color={colors.textSoft} />
      </View>
      {query !== '' && (
        <Tappable
          aria-label={t('picker.clearSearch')}
          onPress={() => onChange('')}
          style={[layout.centered, styles.adornment, styles.clear]}
        >
          <Icon name="close-circle" color={colors.textSoft} />
        </Tappable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: { justifyContent: 'center', marginHorizontal: space.side, marginVertical: space.md },
  input: {
    ...typeScale.body,
    minHeight: TOUCH_TARGET,
    paddingHorizontal: TOUCH_TARGET,
    color: colors.text,
    borderColor: colors.control,
  },
  adornment: { position: 'absolute', width: TOUCH_TARGET, height: TOUCH_TARGET },
  lens: { left: 0, pointerEvents: 'none' },
  clear: { right: 0 },
});
