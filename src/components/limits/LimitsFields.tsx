import { useEffect, useRef, type ReactElement } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { space } from '@/design/tokens';
import { inSentence, t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { ownLimitOf, type Limits } from '@/services/rules/limits';
import { appNamer, pickedPackages } from '@/services/rules/settings';
import { useSnapshotValue } from '@/stores/tracking';

import { LimitField } from './LimitField';
import type { Field, FieldErrors, LimitsDraft } from './limitsDraft';
import { SeparateSwitch } from './SeparateSwitch';
import { SectionLabel } from '../ui/AppText';
import { Card } from '../ui/Card';
import { PageScroll } from '../ui/Page';

interface Props {
  draft: LimitsDraft;
  /** The draft as numbers. */
  typed: Limits;
  errors: FieldErrors | null;
  /** How many saves were refused. Each scrolls to the first bad field. */
  refusals: number;
  onEdit: (field: Field, text: string) => void;
  onSeparate: (packageName: string, isSeparate: boolean) => void;
}

export function LimitsFields({ draft, typed, errors, refusals, ...props }: Props): ReactElement {
  const settings = useSnapshotValue((snapshot) => snapshot.settings);
  const picked = pickedPackages(settings);
  const nameApp = appNamer(settings, picked);
  const timedApps = picked.filter(needsMinutesLimit);

  const scroll = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const badField = useRef<View>(null);
  const fieldsInOrder: Field[] = [
    'swipes',
    'minutes',
    ...timedApps.map((app) => `minutes:${app}` as const),
    ...picked.map((app) => `swipes:${app}` as const),
  ];
  const firstBad = fieldsInOrder.find((field) => errors?.[field]);
  useEffect(() => {
    if (!content.current) return;
    badField.current?.measureLayout(content.current, (_x, y) => scroll.current?.scrollTo({ y }));
  }, [refusals]);

  const input = (field: Field, label: string, hint?: string): ReactElement => (
    <LimitField
      key={field}
      ref={field === firstBad ? badField : null}
      field={field}
      label={label}
      value={draft.texts[field]}
      onChange={props.onEdit}
      hint={hint}
      // A half-typed number isn't called wrong before a save has been refused.
      error={refusals > 0 ? errors?.[field] : undefined}
    />
  );
  const ownMinutes = (app: string): ReactElement => {
    const label = t('limits.ownMinutes', { app: inSentence(nameApp(app)) });
    return input(`minutes:${app}`, label, t('limits.spotlight'));
  };
  const ownSwipes = (app: string): ReactElement => {
    const label = nameApp(app);
    const on = draft.separate[app] === true;
    return (
      <View key={app}>
        {input(`swipes:${app}`, label, errors?.swipes ? undefined : explainOwnSwipes(typed, app))}
        {Boolean(draft.texts[`swipes:${app}`]?.trim()) && (
          <SeparateSwitch appLabel={label} on={on} onPress={() => props.onSeparate(app, !on)} />
        )}
      </View>
    );
  };

  return (
    <PageScroll ref={scroll}>
      <View ref={content} collapsable={false} style={styles.content}>
        <Card>{input('swipes', t('limits.swipes'), t('limits.atStake'))}</Card>
        <Card>
          {input('minutes', t('limits.minutes'), t('limits.minutesHint'))}
          {timedApps.map(ownMinutes)}
        </Card>
        {picked.length > 0 && (
          <>
            <SectionLabel>{t('limits.own')}</SectionLabel>
            <Card>{picked.map(ownSwipes)}</Card>
          </>
        )}
      </View>
    </PageScroll>
  );
}

function explainOwnSwipes(limits: Limits, packageName: string): string | undefined {
  const { swipes: own, isSeparate } = ownLimitOf(limits, packageName);
  if (own === null) return undefined;
  return t(isSeparate ? 'limits.onTop' : 'limits.within', { own, daily: limits.swipes });
}

const styles = StyleSheet.create({ content: { gap: space.md } });
