import type { Reading, ReadingChoices } from '@giveaway/core/words';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Column, Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Chip, ChipRow } from '../controls/Chip';
import { ChoiceRow } from '../controls/Rows';
import { useT } from '../../libs/i18n';

type Wish = Reading['things'][number]['wishes'][number];
const WEIGHTS = ['ideally', 'must', 'ignore'] as const;
type Weight = (typeof WEIGHTS)[number];

interface PartsProps {
  choices: ReadingChoices;
  onChange: (choices: ReadingChoices) => void;
}

function withId(ids: string[] = [], id: string, included: boolean): string[] {
  const others = ids.filter(other => other !== id);
  return included ? [...others, id] : others;
}

function WishRow({ wish, choices, onChange }: PartsProps & { wish: Wish }): ReactElement {
  const t = useT();
  const { id, text, must: decidesKind } = wish;
  const { removed, musts } = choices;
  const kept = decidesKind || musts?.includes(id) ? 'must' : 'ideally';
  const chosen = removed?.includes(id) ? 'ignore' : kept;

  function choose(weight: Weight): void {
    onChange({
      removed: withId(removed, id, weight === 'ignore'),
      musts: withId(musts, id, weight === 'must' && !decidesKind),
    });
  }

  return (
    <Row style={styles.wish}>
      <Text variant="callout">{text}</Text>
      <ChipRow label={text}>
        {WEIGHTS.filter(weight => weight !== 'ideally' || !decidesKind).map(weight => (
          <Chip
            key={weight}
            label={t(`wanted.reading.${weight}`)}
            selected={weight === chosen}
            onPress={() => choose(weight)}
          />
        ))}
      </ChipRow>
    </Row>
  );
}

/** Each thing that a title names, to be left out, and each wish, to be weighed. */
export function ReadingParts({
  reading,
  ...props
}: PartsProps & { reading: Reading }): ReactElement {
  const t = useT();
  const { choices, onChange } = props;
  const isKept = ({ id }: { id: string }): boolean => !choices.removed?.includes(id);
  // Things may share a wish, as in "white desk or chair".
  const wishes = reading.things
    .filter(isKept)
    .flatMap(thing => thing.wishes)
    .filter((wish, index, all) => all.findIndex(first => first.id === wish.id) === index);
  return (
    <Column gap="xs">
      {reading.things.map(thing => (
        <ChoiceRow
          key={thing.id}
          checkbox
          label={thing.text}
          hint={
            thing.otherNames.length > 0
              ? t('wanted.reading.also', { names: thing.otherNames.join(', ') })
              : undefined
          }
          selected={isKept(thing)}
          onPress={() =>
            onChange({ ...choices, removed: withId(choices.removed, thing.id, isKept(thing)) })
          }
        />
      ))}
      {wishes.map(wish => (
        <WishRow key={wish.id} wish={wish} {...props} />
      ))}
      {wishes.length > 0 && <Text variant="secondary">{t('wanted.reading.wishHint')}</Text>}
    </Column>
  );
}

const styles = StyleSheet.create({
  wish: { flexWrap: 'wrap', justifyContent: 'space-between', rowGap: 0 },
});
