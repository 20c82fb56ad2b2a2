import type { Conversation } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { Column, Icon, Text, Touchable } from '../../components';
import { NextStep } from '../../components/handover/Steps';
import type { Subject } from '../../components/handover/situation';
import { useShortLines } from '../../hooks/useLargeText';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { makeStyles, readable, space } from '../../libs/theme';
import { ThingLink, thingStyles, ThingThumb } from './ThingLink';
import { standingOf, titleOf } from './wording';

const MOST_OF_SCREEN = 0.35;

interface SummaryProps {
  thing: Conversation;
  /** How many further things it stands for. */
  count?: number;
  time?: string | null;
}

function Summary({ thing, count, time }: SummaryProps): ReactElement {
  const t = useT();
  const title = titleOf(thing);
  return (
    <>
      {!useShortLines() && <ThingThumb thing={thing} />}
      <Column grow>
        <Text variant="cardTitle" numberOfLines={1}>
          {count ? t('chat.andMore', { title, count }) : title}
        </Text>
        <Text variant="secondary" color="accent" numberOfLines={2}>
          {standingOf(thing) ?? t(`common.types.${thing.post.type}`)}
          {!!time && ` · ${formatDayTime(time)}`}
        </Text>
      </Column>
    </>
  );
}

function ThingRow(props: SummaryProps): ReactElement {
  return (
    <ThingLink thing={props.thing}>
      <Summary {...props} />
      {props.thing.post.visible && <Icon name="chevron-right" color="muted" />}
    </ThingLink>
  );
}

interface ThingsBarProps {
  things: Conversation[];
  lead: Conversation;
  subject: Subject;
}

/** What the chat is about, folded to one line, and the next step. */
export function ThingsBar({ things, lead, subject }: ThingsBarProps): ReactElement {
  const styles = useStyles();
  const maxHeight = useWindowDimensions().height * MOST_OF_SCREEN;
  const [open, setOpen] = useState(false);
  const time = subject.pickup?.pickupAt;
  return (
    <View style={styles.bar}>
      <View style={styles.content}>
        {things.length > 1 ? (
          <Touchable aria-expanded={open} onPress={() => setOpen(!open)} style={thingStyles.row}>
            <Summary thing={lead} count={things.length - 1} time={time} />
            <Icon name={open ? 'chevron-up' : 'chevron-down'} color="muted" />
          </Touchable>
        ) : (
          <ThingRow thing={lead} time={time} />
        )}
        {open && (
          <ScrollView style={{ maxHeight }} contentContainerStyle={styles.things}>
            {things.map(thing => (
              <ThingRow key={thing.id} thing={thing} />
            ))}
          </ScrollView>
        )}
        <NextStep small subject={subject} without={['chat', 'share', 'replies']} />
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  bar: { borderBottomWidth: 1, borderColor: colors.divider },
  content: { ...readable, paddingHorizontal: space.lg, paddingVertical: space.sm, gap: space.sm },
  things: { gap: space.sm, paddingTop: space.sm, borderTopWidth: 1, borderColor: colors.divider },
}));
