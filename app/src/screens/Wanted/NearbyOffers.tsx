import { keywordRefusal, keywordsField, geohash5Of, LIMITS, type Point } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { PostThumb, Section, Text, Touchable } from '../../components';
import { useDebounced } from '../../hooks/useDebounced';
import { formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { space, useFontScale } from '../../libs/theme';
import { useApiQuery } from '../../services/api';
import { isTitle, useDescription, useReading } from '../../components/alerts/useReading';
import type { WantedAlert } from './useWantedForm';

const TILE_WIDTH = 140;
const PHOTO_HEIGHT = 104;

interface NearbyOffersProps {
  title: string;
  description: string;
  alert: WantedAlert;
  /** Where the post will be, if not at home. */
  place?: Point | null;
}

/** What is on offer already. It is only a help, so it keeps quiet while it has no answer. */
export function NearbyOffers({
  title,
  description,
  alert: { keywords, choices, radiusKm },
  place,
}: NearbyOffersProps): ReactElement | null {
  const t = useT();
  const navigation = useNavigation();
  const width = TILE_WIDTH * useFontScale();
  const typed = !!keywords?.trim();
  const q = useDebounced((keywords?.trim() || title).trim());
  const enabled = typed ? !keywordRefusal(q) && keywordsField.safeParse(q).success : isTitle(q);
  const offers = useApiQuery(
    'previewOffers',
    {
      query: {
        q,
        typed,
        description: useDescription(description),
        choices: useDebounced(choices && JSON.stringify(choices)),
        limit: LIMITS.previewedOffers,
        radiusKm,
        geohash5: place ? geohash5Of(place) : undefined,
      },
    },
    { enabled, keepPrevious: true, gcTime: 0 },
  ).data?.items;
  const namesSomething = !!useReading({ title, description }, choices)?.things.length || typed;
  if (!enabled || !offers || !namesSomething) return null;
  if (offers.length === 0) {
    return <Text variant="secondary">{t('wanted.create.noneNearby', { km: radiusKm })}</Text>;
  }
  return (
    <Section title={t('wanted.create.nearby')}>
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        style={styles.strip}
        contentContainerStyle={styles.tiles}
      >
        {offers.map(post => (
          <Touchable
            key={post.id}
            onPress={() => navigation.navigate('PostDetail', { postId: post.id })}
            style={{ width }}
          >
            <PostThumb post={post} size={PHOTO_HEIGHT} style={styles.photo} />
            <Text variant="secondary" color="title" numberOfLines={2}>
              {post.title}
            </Text>
            <Text variant="caption" color="accent">
              {formatDistance(post.distanceKm)} · {t(`common.types.${post.type}`)}
            </Text>
          </Touchable>
        ))}
      </ScrollView>
    </Section>
  );
}

const styles = StyleSheet.create({
  strip: { marginHorizontal: -space.xl, marginTop: space.xs },
  tiles: { paddingHorizontal: space.xl, gap: space.md },
  photo: { width: '100%', marginBottom: space.xs },
});
