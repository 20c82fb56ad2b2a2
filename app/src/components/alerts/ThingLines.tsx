import { keywordRefusal, LIMITS, MOST_ADDED_THINGS, withId } from '@giveaway/core';
import type { Reading, ReadingChoices } from '@giveaway/core/words';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button, Chip, Column, IconButton, Row, Text, TextField } from '..';
import { useT } from '../../libs/i18n';
import { size } from '../../libs/theme';
import { wishText } from './alertWording';

type Thing = Reading['things'][number];

interface ChoicesProps {
  choices: ReadingChoices;
  onChange: (choices: ReadingChoices) => void;
}

function ThingLine(props: ChoicesProps & { thing: Thing; isLast: boolean }): ReactElement {
  const { thing, isLast, choices, onChange } = props;
  const t = useT();
  const isOut = thing.removed;
  const toggle = ({ id, removed }: Pick<Thing, 'id' | 'removed'>): void =>
    onChange({ ...choices, removed: withId(choices.removed, id, !removed) });
  const labelFor = (text: string, removed: boolean): string =>
    t(removed ? 'wanted.reading.putBack' : 'wanted.reading.remove', { text });

  function changeWish(wish: Thing['wishes'][number]): void {
    // What the alert has learned goes first, which leaves the plain wish.
    if (!choices.musts?.includes(wish.id)) toggle(wish);
    else onChange({ ...choices, musts: withId(choices.musts, wish.id, false) });
  }

  function changeThing(): void {
    if (!thing.added || isOut) toggle(thing);
    else onChange({ ...choices, added: withId(choices.added, thing.added, false) });
  }

  return (
    <Row role="group" aria-label={thing.text} style={styles.line}>
      <Row grow style={styles.words}>
        <Text variant="cardTitle" color={isOut ? 'muted' : 'title'} style={isOut && styles.out}>
          {thing.text}
        </Text>
        {thing.found && <Text variant="secondary">{t('wanted.found.done')}</Text>}
        {!isOut &&
          thing.wishes.map(wish => (
            <Chip
              key={wish.id}
              label={wishText(wish)}
              accessibilityLabel={labelFor(wishText(wish), wish.removed)}
              icon={wish.removed ? 'plus' : 'close'}
              selected={!wish.removed}
              onPress={() => changeWish(wish)}
            />
          ))}
      </Row>
      {!thing.found && !isLast && (
        <IconButton
          icon={isOut ? 'plus' : 'close'}
          color="muted"
          label={labelFor(thing.text, isOut)}
          onPress={changeThing}
        />
      )}
    </Row>
  );
}

/** What is typed counts at once, since tapping Save on a phone does not leave the field first. */
function AddThing({ choices, onChange }: ChoicesProps): ReactElement | null {
  const t = useT();
  const [typed, setTyped] = useState<string>();
  const { added = [] } = choices;
  const label = t('wanted.reading.add');

  function type(text: string): void {
    const earlier = added.at(-1) === typed?.trim() ? added.slice(0, -1) : added;
    setTyped(text);
    onChange({ ...choices, added: keywordRefusal(text) ? earlier : [...earlier, text.trim()] });
  }

  if (typed !== undefined)
    return (
      <TextField
        label={label}
        autoFocus
        autoCapitalize="none"
        enterKeyHint="done"
        maxLength={LIMITS.title.max}
        value={typed}
        onChangeText={type}
        onSubmitEditing={() => setTyped(undefined)}
      />
    );
  if (added.length >= MOST_ADDED_THINGS) return null;
  return (
    <Button
      small
      variant="text"
      icon="plus"
      label={label}
      onPress={() => setTyped('')}
      style={styles.add}
    />
  );
}

/** A line for each thing that is watched for, with its wishes. Each can be removed and put back. */
export function ThingLines({
  reading,
  ...props
}: ChoicesProps & { reading: Reading }): ReactElement {
  const watched = reading.things.filter(thing => !thing.removed);
  return (
    <Column>
      {reading.things.map(thing => (
        <ThingLine
          key={thing.id}
          thing={thing}
          isLast={watched.length === 1 && !thing.removed}
          {...props}
        />
      ))}
      <AddThing {...props} />
    </Column>
  );
}

const styles = StyleSheet.create({
  line: { minHeight: size.touch },
  words: { flexWrap: 'wrap', rowGap: 0 },
  out: { textDecorationLine: 'line-through' },
  add: { alignSelf: 'flex-start', paddingHorizontal: 0 },
});
