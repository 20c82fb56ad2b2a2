import { addressFields, refusalsOf, type NewAddress, type Point, type Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ButtonRow, Column, TextField } from '..';
import { useT } from '../../libs/i18n';
import { errorText, useApiQuery, useOnline } from '../../services/api';
import { useKept } from '../../stores/kept.store';
import { AreaMap, LocationPicker } from '../map';

interface AddressInput {
  field: ReactElement;
  /** The saved one is on its way, and nobody has seen it yet. */
  loading: boolean;
  /** Gives the address as it is shown, or else says beside the field what is wrong. */
  check: () => NewAddress | undefined;
  forgetTyped: () => void;
}

/** The words and the pin, filled in with what was last sent for the post's place. */
export function useAddress(post: Post, unsent?: NewAddress): AddressInput {
  const t = useT();
  const { data, isFetching } = useApiQuery('savedAddresses');
  const online = useOnline();
  const saved = unsent ?? data?.items.find(({ postIds }) => postIds.includes(post.id));
  const [typed, setTyped] = useKept<string | undefined>(`address:${post.id}`, undefined);
  const [placed, setPlaced] = useState<Point | null>();
  const [placing, setPlacing] = useState(false);
  const [tried, setTried] = useState(false);
  const words = typed ?? saved?.words ?? '';
  const pin = placed === undefined ? (saved?.pin ?? null) : placed;
  const checked = addressFields.safeParse({ words, pin });

  function removePin(): void {
    setPlaced(null);
    setPlacing(false);
  }

  const field = (
    <Column gap="sm">
      <TextField
        multiline
        label={t('handover.address.label')}
        placeholder={t('handover.address.example')}
        value={words}
        onChangeText={setTyped}
        error={tried && checked.error ? errorText(refusalsOf(checked.error)[0]) : undefined}
        style={{ minHeight: 76 }}
      />
      {placing ? (
        <LocationPicker
          exact
          value={pin}
          onChange={setPlaced}
          near={{ lat: post.approxLat, lng: post.approxLng }}
        />
      ) : (
        pin && <AreaMap exact point={pin} style={{ height: 120 }} />
      )}
      <ButtonRow
        buttons={[
          !placing && {
            variant: 'text',
            icon: 'map-marker-outline',
            label: t(pin ? 'handover.address.movePin' : 'handover.address.addPin'),
            onPress: () => setPlacing(true),
          },
          !!pin && { variant: 'text', label: t('handover.address.removePin'), onPress: removePin },
        ]}
      />
    </Column>
  );

  return {
    field,
    loading: isFetching && online,
    check() {
      setTried(true);
      return checked.data;
    },
    forgetTyped: () => setTyped(undefined),
  };
}
