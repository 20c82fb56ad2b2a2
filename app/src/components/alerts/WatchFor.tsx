import { watchedThings } from '@giveaway/core';
import type { ReadingChoices } from '@giveaway/core/words';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { InlineError } from '../basics/InlineError';
import { Column, Row } from '../basics/Stack';
import { Button } from '../controls/Button';
import { TextField } from '../inputs/TextField';
import { useT } from '../../libs/i18n';
import { thingsText } from './alertWording';
import { ReadingParts } from './ReadingParts';
import { ReadingSummary } from './ReadingSummary';
import { useReading, withChoices } from './useReading';

export interface Watch {
  /** Undefined for as long as the alert follows the title. */
  keywords?: string;
  choices?: ReadingChoices;
}

interface WatchForProps {
  title: string;
  value: Watch;
  onChange: (value: Watch) => void;
  error?: string;
  /** Shows the parts at once, in place of a button that unfolds them. */
  unfolded?: boolean;
}

/** What the alert of a Wanted post looks for: what its title asks, or keywords of one's own. */
export function WatchFor({ title, value, onChange, error, unfolded }: WatchForProps): ReactElement {
  const t = useT();
  const { keywords, choices = {} } = value;
  const [open, setOpen] = useState(!!unfolded);
  const read = useReading(title);
  const reading = read && withChoices(read, choices);
  const follows = keywords === undefined;
  const namesNothing = reading && watchedThings(reading).length === 0;
  const takesKeywords = !follows || namesNothing;
  const type = (typed?: string): void => onChange({ choices, keywords: typed });

  return (
    <Column gap="sm">
      {follows && (
        <Row wrap style={styles.summary}>
          <ReadingSummary reading={reading} />
          {!open && !!title.trim() && read?.things.length !== 0 && (
            <Button
              small
              variant="text"
              label={t('wanted.reading.change')}
              accessibilityLabel={t('wanted.reading.changeLabel')}
              onPress={() => setOpen(true)}
            />
          )}
        </Row>
      )}
      {follows && open && read && (
        <ReadingParts
          reading={read}
          choices={choices}
          onChange={changed => onChange({ choices: changed })}
        />
      )}
      {takesKeywords ? (
        <TextField
          label={t('wanted.alerts.keywords')}
          hint={t('wanted.alerts.keywordsHint')}
          autoCapitalize="none"
          value={keywords ?? ''}
          onChangeText={type}
          error={error}
        />
      ) : (
        <InlineError error={error} />
      )}
      {open && !takesKeywords && (
        <Button
          small
          variant="outline"
          label={t('wanted.reading.ownKeywords')}
          onPress={() => type(reading ? thingsText(reading) : '')}
        />
      )}
      {!follows && read?.things.length !== 0 && (
        <Button
          small
          variant="outline"
          label={t('wanted.reading.followTitle')}
          onPress={() => type()}
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({ summary: { justifyContent: 'space-between' } });
