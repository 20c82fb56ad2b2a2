import type { Point } from '@giveaway/core';
import { useEffect, useEffectEvent, useRef, type ReactElement, type ReactNode } from 'react';
import type { TextInput } from 'react-native';
import { useT } from '../../libs/i18n';
import { Column } from '../basics/Stack';
import { TextField } from '../inputs/TextField';
import { CategoryChip } from './CategoryChip';
import { ChooseTimeRow } from './ChooseTimeRow';
import { PlaceRow } from './PlaceRow';
import { PriceReminder } from './PriceReminder';
import type { PostForm } from './useDraftForm';

interface PostFieldsProps {
  form: PostForm;
  focusTitle?: boolean;
  /** Where the post is, once it is published. */
  publishedAt?: Point;
  /** Shown below the title. */
  children?: ReactNode;
}

/** Everything between a post's photos and its audience, for writing and for editing it. */
export function PostFields(props: PostFieldsProps): ReactElement {
  const { form, focusTitle, publishedAt, children } = props;
  const t = useT();
  const { type, title, description, category, wantsInExchange } = form.values;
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
        <CategoryChip
          title={title}
          value={category}
          onChange={chosen => form.set({ category: chosen })}
        />
        <PriceReminder text={title} />
      </Column>
      {children}
      {type === 'swap' && (
        <Column gap="sm">
          <TextField
            label={t('posting.fields.exchange')}
            placeholder={t('posting.fields.exchangeExample')}
            {...form.field('wantsInExchange')}
          />
          <PriceReminder text={wantsInExchange} />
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
      <Column gap="sm">
        <TextField
          multiline
          style={{ minHeight: 88 }}
          label={t('posting.fields.description')}
          placeholder={t(`posting.descriptionExample.${type}`)}
          {...form.field('description')}
        />
        <PriceReminder text={description} />
      </Column>
      <PlaceRow
        value={form.values}
        published={publishedAt}
        onChange={form.set}
        error={form.errorOf('lat')}
      />
      {type === 'give' && <ChooseTimeRow form={form} />}
    </>
  );
}
