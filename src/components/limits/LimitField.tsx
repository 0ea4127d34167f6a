import { memo, type ReactElement, type Ref } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';

import { colors, radius, space, TOUCH_TARGET, typeScale } from '@/design/tokens';
import { t } from '@/i18n';

import type { InputError } from './limitInput';
import { packageOf, rangeOf, type Field } from './limitsDraft';
import { AppIcon } from '../ui/AppIcon';
import { AppText, Note } from '../ui/AppText';
import { layout } from '../ui/layout';

interface Props {
  field: Field;
  label: string;
  value?: string;
  onChange: (field: Field, text: string) => void;
  hint?: string;
  error?: InputError;
  ref?: Ref<View>;
}

/** Memoised, so that a key press doesn't redraw every app's row. */
export const LimitField = memo(function LimitField({ ref, ...props }: Props): ReactElement {
  const { field, label, error } = props;
  const packageName = packageOf(field);
  // The daily limit is a large number under its label. The optional ones are a row each.
  const large = field === 'swipes';
  const problem = error && t(`limits.${error}`, { ...rangeOf(field) });
  const note = problem && !large ? t('limits.orBlank', { problem }) : (problem ?? props.hint);
  return (
    <View ref={ref} role="group" aria-label={label}>
      <View style={large ? layout.stack : layout.row}>
        {packageName && <AppIcon packageName={packageName} label={label} size={36} />}
        <AppText variant={large ? 'heading' : 'strong'} style={!large && layout.fill}>
          {label}
        </AppText>
        <TextInput
          aria-label={label}
          aria-invalid={error !== undefined}
          accessibilityHint={note}
          inputMode="numeric"
          maxFontSizeMultiplier={large ? 1 : 1.5}
          value={props.value ?? ''}
          onChangeText={(text) => props.onChange(field, text)}
          placeholder={large ? undefined : t('limits.none')}
          placeholderTextColor={colors.textSoft}
          style={[styles.input, large ? styles.large : styles.small, error && styles.invalid]}
        />
      </View>
      <View aria-live="polite">
        {note !== undefined && (
          <Note color={error ? colors.redText : colors.textSoft} style={styles.note}>
            {note}
          </Note>
        )}
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  // Not centred: on Android, a drag that starts in centred text doesn't scroll the page.
  input: {
    minHeight: TOUCH_TARGET,
    paddingHorizontal: space.md,
    color: colors.text,
    backgroundColor: colors.page,
    borderWidth: 1,
    borderColor: colors.control,
    borderRadius: radius.tile,
  },
  large: { ...typeScale.giant, paddingVertical: space.sm, borderRadius: radius.card },
  small: { ...typeScale.lead, width: 88 },
  invalid: { borderColor: colors.redText },
  note: { marginTop: space.xs },
});
