import type { Match } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Column, Section, ShowMore, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import type { Paged } from '../../services/api';
import { MatchCard } from './MatchCard';
import type { OnDismissed } from './useDismissal';

interface CloseMatchesProps {
  list: Paged<Match>;
  onDismissed: OnDismissed;
}

/** The near misses, each under the reason why it was not pushed. */
export function CloseMatches({ list, onDismissed }: CloseMatchesProps): ReactElement {
  const t = useT();
  const headingOf = ({ reason }: Match): string =>
    reason ? t(`wanted.close.${reason.kind}`, { text: reason.text }) : '';
  return (
    <Column gap="md" style={{ marginTop: space.sm }}>
      <Section title={t('wanted.close.title')}>
        <Text variant="secondary">{t('wanted.close.hint')}</Text>
      </Section>
      {[...new Set(list.items.map(headingOf))].map(heading => (
        <Column key={heading} gap="sm" role="group" aria-label={heading}>
          <Text role="heading" aria-level={3} variant="cardTitle">
            {heading}
          </Text>
          {list.items
            .filter(match => headingOf(match) === heading)
            .map(match => (
              <MatchCard key={match.post.id} match={match} onDismissed={onDismissed} />
            ))}
        </Column>
      ))}
      <ShowMore list={list} />
    </Column>
  );
}
