import type { Point } from '@giveaway/core';
import { useEffect, useEffectEvent, useRef, type ReactElement, type ReactNode } from 'react';
import type { TextInput } from 'react-native';
import { useT } from '../../libs/i18n';
import { Column } from '../basics/Stack';
import { TextField } from '../inputs/TextField';
import { More } from '../layout/More';
import { CategoryChip } from './CategoryChip';
import { ChooseTimeRow } from './ChooseTimeRow';
import { GoByField } from './GoByField';
import { PlaceRow } from './PlaceRow';
import { RuleReminder } from './RuleReminder';
import type { PostForm } from './useDraftForm';
import { canGoBy } from './values';

interface PostFieldsProps {
  form: PostForm;
  focusTitle?: boolean;
  /** Where the post is, once it is published. */
  publishedAt?: Point;
  /** Shown below the title. */
  children?: ReactNode;
  /** The last of what is folded away. */
  last: ReactNode;
}

const FOLDED = ['description', 'goBy', 'chooseAt', 'groupId'] as const;

/** Everything below a post's photos, for writing and for editing it. */
export function PostFields(props: PostFieldsProps): ReactElement {
  const { form, focusTitle, publishedAt, children, last } = props;
  const t = useT();
  const { type, title, description, category, wantsInExchange, goBy, chooseAt } = form.values;
  const isSet = !!(description || goBy || chooseAt);
  const titleInput = useRef<TextInput>(null);
  const hasPhoto = form.values.photoKeys.length > 0;

  // Shutter and gallery take the focus, and getting it back would cost a tap.
  const askForTitle = useEffectEvent(() => {
    if (focusTitle && title === '') titleInput.current?.focus();
  });
  useEffect(() => {
    if (hasPhoto) askForTitle();
  }, [hasPhoto]);

  return (
    <>
      <Column gap="xs">
        <TextField
          ref={titleInput}
          label={t('posting.fields.title')}
          placeholder={t(`posting.titleExample.${type}`)}
          autoFocus={focusTitle}
          enterKeyHint="done"
          {...form.field('title')}
        />
        <RuleReminder things={title} />
      </Column>
      {children}
      {type === 'swap' && (
        <Column gap="sm">
          <TextField
            label={t('posting.fields.exchange')}
            placeholder={t('posting.fields.exchangeExample')}
            {...form.field('wantsInExchange')}
          />
          <RuleReminder things={wantsInExchange} />
        </Column>
      )}
      {type === 'lend' && (
        <TextField
          label={t('posting.fields.lendDays')}
          inputMode="numeric"
          selectTextOnFocus
          {...form.field('maxLendDays')}
        />
      )}
      <PlaceRow
        value={form.values}
        published={publishedAt}
        onChange={form.set}
        error={form.errorOf('lat')}
      />
      <More needed={!!publishedAt || isSet || FOLDED.some(form.errorOf)}>
        <Column gap="sm">
          <TextField
            multiline
            style={{ minHeight: 88 }}
            label={t('posting.fields.description')}
            placeholder={t(`posting.descriptionExample.${type}`)}
            {...form.field('description')}
          />
          <RuleReminder text={description} />
        </Column>
        <CategoryChip
          title={title}
          value={category}
          onChange={chosen => form.set({ category: chosen })}
        />
        {canGoBy(type) && (
          <GoByField
            value={goBy}
            onChange={time => form.set({ goBy: time })}
            error={form.errorOf('goBy')}
          />
        )}
        {type === 'give' && <ChooseTimeRow form={form} />}
        {last}
      </More>
    </>
  );
}
