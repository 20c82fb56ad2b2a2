import { watchedThings } from '@giveaway/core';
import type { ReadingChoices } from '@giveaway/core/words';
import { useState, type ReactElement } from 'react';
import { Button, Column, InlineError, Row, Section, TextField } from '..';
import { useT } from '../../libs/i18n';
import { ReadingSummary } from './ReadingSummary';
import { ThingLines } from './ThingLines';
import { useReading, type WantedDraft } from './useReading';

export interface Watch {
  /** Undefined for as long as the alert follows the title. */
  keywords?: string;
  choices?: ReadingChoices;
}

interface WatchForProps {
  wanted: WantedDraft;
  value: Watch;
  onChange: (value: Watch) => void;
  error?: string;
  /** Shows the things at once, in place of a button that unfolds them. */
  unfolded?: boolean;
}

/** What the alert of a Wanted post looks for: what its title asks, or keywords of one's own. */
export function WatchFor({
  wanted,
  value,
  onChange,
  error,
  unfolded,
}: WatchForProps): ReactElement {
  const t = useT();
  const { keywords, choices = {} } = value;
  const [open, setOpen] = useState(!!unfolded);
  const reading = useReading(wanted, choices);
  const follows = keywords === undefined;
  const namesNothing = reading?.things.length === 0;
  const takesKeywords = !follows || namesNothing;
  const showsThings = open && reading && !takesKeywords;
  const type = (typed?: string): void => onChange({ choices, keywords: typed });

  return (
    <Column gap="sm">
      {showsThings && (
        <Section title={t('wanted.reading.title')}>
          <ThingLines
            reading={reading}
            choices={choices}
            onChange={changed => onChange({ choices: changed })}
          />
        </Section>
      )}
      {follows && !showsThings && (
        <Row wrap>
          <ReadingSummary reading={reading} />
          {!open && !namesNothing && (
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
          onPress={() => type(reading ? watchedThings(reading).join(t('wanted.reading.or')) : '')}
        />
      )}
      {!follows && !namesNothing && (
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
