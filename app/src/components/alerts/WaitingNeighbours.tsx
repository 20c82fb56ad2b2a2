import { LIMITS, type Post } from '@giveaway/core';
import { useEffect, type ReactElement } from 'react';
import { Chip, Column, Row, Text } from '..';
import { useDebounced } from '../../hooks/useDebounced';
import { formatAge, formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space } from '../../libs/theme';
import { useApiQuery } from '../../services/api';
import { isTitle } from './useReading';

interface WaitingNeighboursProps {
  title: string;
  /** The audience of the offer, if it is a group. */
  groupId?: string | null;
  /** The Wanted posts whose owners get the offer once it is published. */
  value: string[];
  onChange: (postIds: string[]) => void;
}

/** Who nearby asks for the thing that is being given away. */
export function WaitingNeighbours(props: WaitingNeighboursProps): ReactElement | null {
  const { groupId, value, onChange } = props;
  const t = useT();
  const styles = useStyles();
  const q = useDebounced(props.title.trim());
  const enabled = isTitle(q);
  const found = useApiQuery(
    'previewWanted',
    // Only a Wanted post from the same group shows that its owner may see a group's offer.
    { query: { q, groupId: groupId ?? undefined, limit: LIMITS.offersPerPost } },
    { enabled, keepPrevious: true, gcTime: 0 },
  );
  // While a new answer loads, the one before may be for another audience.
  const mayGetIt = (post: Post): boolean => !groupId || post.groupId === groupId;
  const waiting = enabled ? (found.data?.items ?? []).filter(mayGetIt) : [];

  // A choice that a changed title has taken off the screen must not be sent unseen.
  const settled = !enabled || (found.isSuccess && !found.isPlaceholderData);
  const kept = value.filter(id => waiting.some(post => post.id === id));
  useEffect(() => {
    if (settled && kept.length < value.length) onChange(kept);
  });

  if (waiting.length === 0) return null;
  const count = found.data?.total ?? waiting.length;
  const hint = count > waiting.length ? 'longest' : 'hint';
  return (
    <Column gap="sm" style={styles.frame}>
      <Column role="status">
        <Text variant="cardTitle" color="accent">
          {t('wanted.waiting.title', { count })}
        </Text>
        <Text variant="secondary">{t(`wanted.waiting.${value.length > 0 ? 'chosen' : hint}`)}</Text>
      </Column>
      {waiting.map(({ id, owner, title, distanceKm, createdAt }) => {
        const chosen = value.includes(id);
        return (
          <Row key={id} gap="md" role="group" aria-label={`${owner.displayName}: ${title}`}>
            <Column grow>
              <Text variant="cardTitle" numberOfLines={2}>
                {title}
              </Text>
              <Text variant="secondary">
                {owner.displayName} · {formatDistance(distanceKm)} · {formatAge(createdAt)}
              </Text>
            </Column>
            <Chip
              label={t('wanted.waiting.offer')}
              icon={chosen ? 'check' : 'gift-outline'}
              selected={chosen}
              onPress={() => onChange(chosen ? kept.filter(other => other !== id) : [...kept, id])}
            />
          </Row>
        );
      })}
    </Column>
  );
}

const useStyles = makeStyles(colors => ({
  frame: {
    padding: space.md,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.accentFill,
  },
}));
