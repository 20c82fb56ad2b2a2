import type { TownResult } from '@giveaway/core';
import { useState, type ReactElement, type ReactNode } from 'react';
import { Keyboard } from 'react-native';
import { useDebounced } from '../../hooks/useDebounced';
import { useLanguage, useT } from '../../libs/i18n';
import type { Output } from '../../services/api/client';
import { useApiQuery } from '../../services/api/hooks';
import { InlineError } from '../basics/InlineError';
import { Column } from '../basics/Stack';
import { Text } from '../basics/Text';
import { MenuRow } from '../controls/Rows';
import { SearchField } from '../inputs/SearchField';

function statusOf(found?: Output<'searchTowns'>): 'searching' | 'tooExact' | 'noTown' | undefined {
  if (!found) return 'searching';
  if (found.isTooExact) return 'tooExact';
  return found.items.length === 0 ? 'noTown' : undefined;
}

export function TownSearch({ onChoose }: { onChoose: (town: TownResult) => void }): ReactElement {
  const t = useT();
  const locale = useLanguage();
  const [typed, setTyped] = useState('');
  const q = useDebounced(typed.trim());
  const enabled = q.length >= 2 && typed !== '';
  const search = useApiQuery('searchTowns', { query: { q, locale } }, { enabled });

  function choose(town: TownResult): void {
    Keyboard.dismiss();
    setTyped('');
    onChoose(town);
  }

  function results(): ReactNode {
    if (search.error) return <InlineError error={search.error} />;
    const status = statusOf(search.data);
    const towns = search.data?.items.map(town => (
      <MenuRow
        key={`${town.name}/${town.lat}/${town.lng}`}
        icon={town.kind === 'town' ? 'city-variant-outline' : 'storefront-outline'}
        label={town.name}
        hint={town.detail}
        onPress={() => choose(town)}
      />
    ));
    return (
      <>
        {status && (
          <Text role="status" variant="secondary">
            {t(`map.picker.${status}`)}
          </Text>
        )}
        {towns}
      </>
    );
  }

  return (
    <Column gap="xs">
      <SearchField
        label={t('map.picker.search')}
        value={typed}
        onChangeText={setTyped}
        maxLength={100}
      />
      {enabled && results()}
    </Column>
  );
}
