import {
  alertFields,
  CATEGORIES,
  keywordRefusal,
  OFFER_TYPES,
  POST_TYPES,
  type Alert,
  type NewAlert,
  type PostType,
} from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import {
  Button,
  categoryIcons,
  Chip,
  ChipRow,
  Field,
  InlineError,
  More,
  RadiusPicker,
  Screen,
  SwitchRow,
  TextField,
  typeIcons,
} from '../../components';
import type { WantedDraft } from '../../components/alerts/useReading';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import { WatchFor } from '../../components/alerts/WatchFor';

const alertSchema = alertFields.superRefine(({ keywords = '', category, followTitle }, context) => {
  const message = !followTitle && keywordRefusal(keywords, category);
  if (message) context.addIssue({ code: 'custom', path: ['keywords'], message });
});

interface AlertFormProps {
  title: string;
  initial: Pick<
    Alert,
    | 'keywords'
    | 'choices'
    | 'exclude'
    | 'withoutParts'
    | 'similar'
    | 'category'
    | 'types'
    | 'radiusKm'
  > & { followTitle: boolean };
  /** The Wanted post that the alert belongs to. */
  wanted?: WantedDraft;
  /** The name under which what was typed outlasts a restart. */
  keptAs: string;
  onSave: (fields: NewAlert, changes: NewAlert) => Promise<unknown>;
  /** Closes the screen without asking about its changes. */
  finished: boolean;
  /** Below the fields. */
  children?: ReactNode;
}

export function AlertForm(props: AlertFormProps): ReactElement {
  const { title, initial, wanted, keptAs, onSave, finished, children } = props;
  const t = useT();
  const navigation = useNavigation();
  const form = useForm(alertSchema, initial, keptAs);
  const { values } = form;
  useDiscardGuard(form.dirty && !finished, form.discard);
  useEffect(() => {
    if (finished) navigation.goBack();
  }, [finished, navigation]);

  const save = form.submit(fields => {
    const { changes } = form;
    // Keywords that came alone would tell the server to stop following the title.
    const source = 'keywords' in changes && { followTitle: values.followTitle };
    return onSave(fields, { ...changes, ...source });
  });

  const isNarrowed =
    !!(initial.exclude || initial.category || initial.withoutParts) ||
    OFFER_TYPES.some(type => !initial.types.includes(type));

  function toggle(type: PostType): void {
    const isOn = (each: PostType): boolean => values.types.includes(each) !== (each === type);
    form.set({ types: POST_TYPES.filter(isOn) });
  }

  return (
    <Screen
      title={title}
      scroll
      footer={
        <>
          <InlineError error={form.error} />
          <Button label={t('common.save')} busy={form.busy} onPress={save} />
        </>
      }
    >
      {!wanted ? (
        <TextField
          label={t('wanted.alerts.keywords')}
          hint={t('wanted.alerts.keywordsHint')}
          autoFocus={initial.keywords === '' && !initial.category}
          autoCapitalize="none"
          {...form.field('keywords')}
        />
      ) : (
        <WatchFor
          unfolded
          wanted={wanted}
          value={{
            keywords: values.followTitle ? undefined : values.keywords,
            choices: values.choices,
          }}
          onChange={({ keywords, choices = {} }) =>
            form.set({ followTitle: keywords === undefined, keywords: keywords ?? '', choices })
          }
          error={form.errorOf('keywords')}
        />
      )}
      <More needed={isNarrowed || !!form.errorOf('types') || !!form.errorOf('exclude')}>
        <Field label={t('wanted.alerts.types')} error={form.errorOf('types')}>
          <ChipRow label={t('wanted.alerts.types')}>
            {POST_TYPES.map(type => (
              <Chip
                key={type}
                label={t(`common.types.${type}`)}
                icon={typeIcons[type]}
                selected={values.types.includes(type)}
                onPress={() => toggle(type)}
              />
            ))}
          </ChipRow>
        </Field>
        <TextField
          label={t('wanted.alerts.exclude')}
          placeholder={t('wanted.alerts.excludeExample')}
          hint={t('wanted.alerts.excludeHint')}
          autoCapitalize="none"
          {...form.field('exclude')}
        />
        {!values.followTitle && (
          <SwitchRow
            label={t('wanted.alerts.withoutParts')}
            hint={t('wanted.alerts.withoutPartsHint')}
            value={values.withoutParts}
            onChange={on => form.set({ withoutParts: on })}
          />
        )}
        <SwitchRow
          label={t('wanted.alerts.similar')}
          hint={t('wanted.alerts.similarHint')}
          value={values.similar}
          onChange={on => form.set({ similar: on })}
        />
        <RadiusPicker
          value={values.radiusKm}
          hint={t(wanted ? 'wanted.alerts.aroundPost' : 'wanted.alerts.aroundHome')}
          onChange={km => form.set({ radiusKm: km })}
        />
        <Field label={t('wanted.alerts.category')}>
          <ChipRow label={t('wanted.alerts.category')}>
            {[null, ...CATEGORIES].map(each => (
              <Chip
                key={each}
                label={each ? t(`common.categories.${each}`) : t('wanted.alerts.anyCategory')}
                icon={each ? categoryIcons[each] : undefined}
                selected={values.category === each}
                // Naming the keywords too clears their error, which a category may settle.
                onPress={() => form.set({ category: each, keywords: values.keywords })}
              />
            ))}
          </ChipRow>
        </Field>
      </More>
      {children}
    </Screen>
  );
}
