import { watchedThings } from '@giveaway/core';
import type { Reading } from '@giveaway/core/words';
import type { ReactElement } from 'react';
import { Column } from '../basics/Stack';
import { Text } from '../basics/Text';
import { useT } from '../../libs/i18n';
import { thingsText, wishesText } from './alertWording';

/** "Watching for: cot or crib", with the wishes below. */
export function ReadingSummary({ reading }: { reading?: Reading }): ReactElement {
  const t = useT();
  const wishes = reading && wishesText(reading);
  const lack = reading?.things.length === 0 ? 'nothing' : 'allRemoved';
  return (
    <Column role="status" style={{ flexShrink: 1 }}>
      {reading && watchedThings(reading).length > 0 ? (
        <Text variant="cardTitle">
          {t('wanted.reading.watching', { things: thingsText(reading) })}
        </Text>
      ) : (
        <Text variant={reading ? 'callout' : 'secondary'}>
          {t(`wanted.reading.${reading ? lack : 'unknown'}`)}
        </Text>
      )}
      {!!wishes && <Text variant="secondary">{wishes}</Text>}
    </Column>
  );
}
