import { useState, type ReactElement, type Ref } from 'react';
import { StyleSheet, TextInput } from 'react-native';
import {
  Badge,
  Button,
  Column,
  IconButton,
  InlineError,
  Row,
  Touchable,
  useInputStyles,
} from '../../components';
import { UploadProblem } from '../../components/photos';
import { CategoryChip, PhotoField, PriceReminder } from '../../components/post-form';
import { DraftThumb } from '../../components/post-form/DraftThumb';
import { useT } from '../../libs/i18n';
import { space, useColors } from '../../libs/theme';
import type { Draft, DraftPost } from '../../stores/outbox.store';

interface ClearOutRowProps {
  ref: Ref<TextInput>;
  item: Draft;
  number: number;
  error?: string;
  onChange: (changes: Partial<DraftPost>) => void;
  onRemove: () => void;
  /** Gives its photos to the thing above, where they fit. */
  onJoin?: () => void;
  /** Moves on to the next title. The last row has none. */
  onNext?: () => void;
}

export function ClearOutRow(props: ClearOutRowProps): ReactElement {
  const { ref, item, number, error, onChange, onRemove, onJoin, onNext } = props;
  const t = useT();
  const input = useInputStyles();
  const colors = useColors();
  const { title, category, photoKeys } = item.post;
  const [opened, setOpened] = useState(false);
  const open = opened || photoKeys.length === 0;
  return (
    <Column gap={open ? 'md' : 'xs'}>
      <Row gap="md" style={styles.top}>
        <Touchable
          aria-label={t('posting.clearOut.photosOf', { number, count: photoKeys.length })}
          aria-expanded={open}
          onPress={() => setOpened(!open)}
        >
          <DraftThumb draft={item} size={92} />
          <Badge
            tone="strong"
            icon="camera-plus-outline"
            label={String(photoKeys.length)}
            style={styles.badge}
          />
        </Touchable>
        <Column grow>
          <TextInput
            ref={ref}
            aria-label={t('posting.clearOut.titleOf', { number })}
            aria-invalid={!!error}
            placeholder={t('posting.clearOut.titleHint')}
            placeholderTextColor={colors.muted}
            value={title}
            onChangeText={text => onChange({ title: text })}
            enterKeyHint={onNext ? 'next' : 'done'}
            blurOnSubmit={!onNext}
            onSubmitEditing={onNext}
            style={[input.text, input.box, !!error && input.invalid]}
          />
          <Row style={styles.below}>
            <Column grow>
              <CategoryChip
                bare
                title={title}
                value={category}
                onChange={chosen => onChange({ category: chosen })}
              />
            </Column>
            <IconButton
              icon="trash-can-outline"
              color="muted"
              label={t('posting.clearOut.remove', { number })}
              onPress={onRemove}
            />
          </Row>
        </Column>
      </Row>
      <InlineError error={error} />
      {open ? (
        <PhotoField value={photoKeys} onChange={keys => onChange({ photoKeys: keys })} />
      ) : (
        <UploadProblem keys={photoKeys} />
      )}
      {open && onJoin && (
        <Button
          small
          variant="text"
          icon="arrow-up"
          label={t('posting.clearOut.join')}
          onPress={onJoin}
        />
      )}
      <PriceReminder text={title} />
    </Column>
  );
}

const styles = StyleSheet.create({
  top: { alignItems: 'flex-start' },
  badge: { position: 'absolute', left: space.xs, bottom: space.xs },
  below: { marginRight: -space.sm },
});
