import { useEffect, useRef, type ReactElement } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { colors, space } from '@/design/tokens';
import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { hasOwnAllowance, MINUTES_RANGE, SWIPE_RANGE, type Limits } from '@/services/rules/limits';
import { withOwnLimitsLowered } from '@/services/rules/saving';
import { labelOf, pickedPackages } from '@/services/rules/settings';
import { useSnapshotValue } from '@/stores/tracking';

import { aboutApps } from './describeLimits';
import { LimitField } from './LimitField';
import type { InputError, LimitFields } from './limitInput';
import { AppText } from '../ui/AppText';
import { Card } from '../ui/Card';
import { PageScroll } from '../ui/Page';
import { SectionLabel } from '../ui/SectionLabel';

interface Props {
  fields: LimitFields<string>;
  typed: Limits;
  errors: LimitFields<InputError> | null;
  /** Each refused save scrolls to the first bad field. */
  refusals: number;
  onEdit: (field: string, text: string) => void;
}

export function LimitsFields({ fields, typed, errors, refusals, onEdit }: Props): ReactElement {
  const settings = useSnapshotValue((snapshot) => snapshot.settings);
  const picked = pickedPackages(settings);
  const limits = withOwnLimitsLowered(typed, settings.limits);
  const leftOut = picked.filter((app) => hasOwnAllowance(limits, app));
  const hasMinutes = typed.minutes !== null;

  const scroll = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const badField = useRef<View>(null);
  const firstBad = ['swipes', 'minutes', ...picked].find((field) => errors?.[field]);
  useEffect(() => {
    if (!content.current) return;
    badField.current?.measureLayout(content.current, (_x, y) => scroll.current?.scrollTo({ y }));
  }, [refusals]);

  const input = (field: string, label: string, hint?: string): ReactElement => (
    <LimitField
      key={field}
      ref={field === firstBad ? badField : null}
      field={field}
      label={label}
      value={fields[field]}
      onChange={onEdit}
      hint={hint}
      error={errors?.[field]}
    />
  );
  const ownInput = (app: string): ReactElement => {
    const goesDown = limits.own.get(app) !== typed.own.get(app);
    const hint = goesDown ? t('limits.goesDown', { swipes: limits.swipes }) : undefined;
    return input(app, labelOf(settings, app), hint);
  };
  const swipesHint =
    aboutApps('limits.swipesExcept', settings, leftOut) ||
    t('limits.swipesHint', { ...SWIPE_RANGE });

  return (
    <PageScroll ref={scroll}>
      <View ref={content} collapsable={false} style={styles.content}>
        <Card>{input('swipes', t('limits.swipes'), swipesHint)}</Card>
        <Card>
          {input('minutes', t('limits.minutes'), t('limits.minutesHint', { ...MINUTES_RANGE }))}
          {picked.some(needsMinutesLimit) && (
            <AppText variant="small" color={hasMinutes ? colors.textSoft : colors.orange}>
              {t('limits.spotlight')} {t(hasMinutes ? 'limits.hasMinutes' : 'limits.addMinutes')}
            </AppText>
          )}
        </Card>
        {picked.length > 0 && (
          <>
            <SectionLabel>{t('limits.own')}</SectionLabel>
            <Card>
              <AppText variant="small" color={colors.textSoft}>
                {t('limits.ownHint')}
              </AppText>
              {picked.map(ownInput)}
            </Card>
          </>
        )}
      </View>
    </PageScroll>
  );
}

const styles = StyleSheet.create({ content: { gap: space.md } });
