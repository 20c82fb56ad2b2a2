import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, type TextInput } from 'react-native';
import {
  Badge,
  Button,
  Column,
  IconButton,
  InlineError,
  Input,
  Row,
  Touchable,
  useInputStyles,
} from '../../components';
import { UploadProblem } from '../../components/photos';
import { CategoryChip, PhotoField, RuleReminder } from '../../components/post-form';
import { DraftThumb } from '../../components/post-form/DraftThumb';
import { useT } from '../../libs/i18n';
import { space, useColors } from '../../libs/theme';
import type { Draft, DraftPost } from '../../stores/outbox.store';

interface ClearOutRowProps {
  item: Draft;
  index: number;
  error?: string;
  isLast: boolean;
  /** Its photos could join those of the thing above. */
  fitsAbove: boolean;
  onChange: (item: Draft, changes: Partial<DraftPost>) => void;
  onRemove: (item: Draft) => void;
  onJoin: (item: Draft) => void;
  onField: (index: number, field: TextInput | null) => void;
  onNext: (index: number) => void;
}

export const ClearOutRow = memo(function ClearOutRow(props: ClearOutRowProps): ReactElement {
  const { item, index, error, isLast, fitsAbove, onChange, onRemove, onJoin, onField, onNext } =
    props;
  const number = index + 1;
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
          <Input
            ref={field => onField(index, field)}
            aria-label={t('posting.clearOut.titleOf', { number })}
            aria-invalid={!!error}
            placeholder={t('posting.clearOut.titleHint')}
            placeholderTextColor={colors.muted}
            value={title}
            onChangeText={text => onChange(item, { title: text })}
            enterKeyHint={isLast ? 'done' : 'next'}
            blurOnSubmit={isLast}
            onSubmitEditing={() => onNext(index)}
            style={[input.text, input.box, !!error && input.invalid]}
          />
          <Row style={styles.below}>
            <Column grow>
              <CategoryChip
                bare
                title={title}
                value={category}
                onChange={chosen => onChange(item, { category: chosen })}
              />
            </Column>
            <IconButton
              icon="trash-can-outline"
              color="muted"
              label={t('posting.clearOut.remove', { number })}
              onPress={() => onRemove(item)}
            />
          </Row>
        </Column>
      </Row>
      <InlineError error={error} />
      {open ? (
        <PhotoField value={photoKeys} onChange={keys => onChange(item, { photoKeys: keys })} />
      ) : (
        <UploadProblem keys={photoKeys} />
      )}
      {open && fitsAbove && (
        <Button
          small
          variant="text"
          icon="arrow-up"
          label={t('posting.clearOut.join')}
          onPress={() => onJoin(item)}
        />
      )}
      <RuleReminder things={title} />
    </Column>
  );
});

const styles = StyleSheet.create({
  top: { alignItems: 'flex-start' },
  badge: { position: 'absolute', left: space.xs, bottom: space.xs },
  below: { marginRight: -space.sm },
});
