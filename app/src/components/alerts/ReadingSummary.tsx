import type { Reading } from '@giveaway/core/words';
import type { ReactElement } from 'react';
import { roomForWords, Text } from '..';
import { useT } from '../../libs/i18n';
import { thingsText } from './alertWording';

/** "Watching for: cot or crib (white)". */
export function ReadingSummary({ reading }: { reading?: Reading }): ReactElement {
  const t = useT();
  const things = reading && thingsText(reading);
  return (
    <Text role="status" variant={reading ? 'callout' : 'secondary'} style={roomForWords}>
      {things
        ? t('wanted.reading.watching', { things })
        : t(`wanted.reading.${reading ? 'nothing' : 'unknown'}`)}
    </Text>
  );
}
