import type { Post, PostStatus } from '@giveaway/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Column, Row, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { makeStyles, radius } from '../../libs/theme';

const OFFER_STEPS = ['available', 'reserved', 'handedOver'] as const;
const STEPS = {
  give: OFFER_STEPS,
  swap: OFFER_STEPS,
  wanted: ['open', 'agreed', 'found'],
  repair: ['open', 'agreed', 'repaired'],
} as const;
const REACHED: Partial<Record<PostStatus, number>> = { reserved: 1, done: 2 };

export function HandoverProgress({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const styles = useStyles();
  const reached = REACHED[post.status];
  if (post.type === 'lend' || reached === undefined) return null;
  const labels = STEPS[post.type].map(step => t(`handover.steps.${step}`));
  return (
    <Row
      wrap
      accessible
      role="progressbar"
      aria-label={t('handover.steps.label')}
      aria-valuemin={0}
      aria-valuemax={labels.length}
      aria-valuenow={reached + 1}
      aria-valuetext={labels[reached]}
      style={styles.steps}
    >
      {labels.map((label, index) => (
        <Column key={label} grow gap="xs" style={styles.step}>
          <View style={[styles.bar, index <= reached && styles.filled]} />
          <Text
            variant={index === reached ? 'badge' : 'caption'}
            color={index === reached ? 'accent' : 'muted'}
          >
            {label}
          </Text>
        </Column>
      ))}
    </Row>
  );
}

const useStyles = makeStyles(colors => ({
  steps: { alignItems: 'flex-start' },
  step: { minWidth: 72 },
  bar: { height: 6, borderRadius: radius.pill, backgroundColor: colors.soft },
  filled: { backgroundColor: colors.accentFill },
}));
