import type { Group } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { InlineError } from '../basics/InlineError';
import { ChoiceRow, MenuRow } from '../controls/Rows';
import { Sheet } from '../overlays/Sheet';
import { Badge } from '../posts/TypeBadge';

interface AudienceRowProps {
  /** A group's id, or null for everyone nearby. */
  value: string | null;
  onChange: (groupId: string | null) => void;
  error?: string;
}

const useGroups = (enabled = true): Group[] =>
  useApiQuery('myGroups', { query: { status: 'member' } }, { enabled }).data?.items ?? [];

/** For the top of a form, since the audience is folded away. */
export function AudienceNotice({ groupId }: { groupId?: string | null }): ReactElement | null {
  const t = useT();
  const name = useGroups(!!groupId).find(group => group.id === groupId)?.name;
  if (!groupId) return null;
  return (
    <Badge
      icon="lock-outline"
      label={name ? t('posting.audience.forGroup', { name }) : t('posting.audience.forAGroup')}
    />
  );
}

/** A group that cannot be looked up stays the audience: only its author makes a post public. */
export function AudienceRow({ value, onChange, error }: AudienceRowProps): ReactElement | null {
  const t = useT();
  const [choosing, setChoosing] = useState(false);
  const groups = useGroups();
  if (groups.length === 0 && value === null) return null;

  const name = groups.find(group => group.id === value)?.name;
  const groupLabel = name ? t('posting.audience.only', { name }) : t('posting.audience.group');
  const choice = (groupId: string | null, label: string): ReactElement => (
    <ChoiceRow
      key={groupId}
      icon={groupId ? 'lock-outline' : 'earth'}
      label={label}
      selected={groupId === value}
      onPress={() => {
        onChange(groupId);
        setChoosing(false);
      }}
    />
  );

  return (
    <View>
      <MenuRow
        icon={value ? 'lock-outline' : 'earth'}
        label={value ? groupLabel : t('posting.audience.everyone')}
        hint={t('posting.audience.hint')}
        onPress={() => setChoosing(true)}
      />
      <InlineError error={error} />
      <Sheet
        visible={choosing}
        title={t('posting.audience.title')}
        onClose={() => setChoosing(false)}
      >
        <View role="radiogroup" aria-label={t('posting.audience.title')}>
          {choice(null, t('posting.audience.everyone'))}
          {groups.map(group => choice(group.id, group.name))}
        </View>
      </Sheet>
    </View>
  );
}
