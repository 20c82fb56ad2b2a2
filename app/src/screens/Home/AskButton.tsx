import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { Button, IconButton } from '../../components';
import { useT } from '../../libs/i18n';
import { space, useFontScale } from '../../libs/theme';

/** In a narrower header the word would leave the town's name no room. */
const WORD_FROM_WIDTH = 220;

export function AskButton(): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const hasRoom = useWindowDimensions().width / useFontScale() >= WORD_FROM_WIDTH;
  const ask = (): void => navigate('CreateWanted');
  if (!hasRoom) return <IconButton icon="bullhorn-outline" label={t('home.ask')} onPress={ask} />;
  return (
    <Button
      small
      variant="text"
      icon="bullhorn-outline"
      label={t('home.askShort')}
      accessibilityLabel={t('home.ask')}
      style={{ paddingHorizontal: space.xs, gap: space.xs }}
      onPress={ask}
    />
  );
}
