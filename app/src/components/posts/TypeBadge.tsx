import type { PostType } from '@giveaway/core';
import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { useT } from '../../libs/i18n';
import { radius, space, type ColorName } from '../../libs/theme';
import { BadgeShape } from '../basics/BadgeShape';
import { Icon, type IconName } from '../basics/Icon';
import { Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { typeIcons } from './postIcons';

const tones = {
  accent: ['accentFill', 'onAccentFill'],
  soft: ['soft', 'accent'],
  strong: ['button', 'onButton'],
  plain: ['card', 'text'],
} satisfies Record<string, [fill: ColorName, content: ColorName]>;

interface BadgeProps {
  label: string;
  icon?: IconName;
  tone?: keyof typeof tones;
  style?: StyleProp<ViewStyle>;
}

const pill: ViewStyle = {
  maxWidth: '100%',
  alignSelf: 'flex-start',
  paddingHorizontal: space.sm,
  paddingVertical: space.xs,
};

export function Badge({ label, icon, tone = 'soft', style }: BadgeProps): ReactElement {
  const [fill, content] = tones[tone];
  return (
    <Row gap="xs" style={[pill, style]}>
      <BadgeShape fill={fill} corner={radius.card} />
      {icon && <Icon name={icon} size={14} color={content} />}
      <Text variant="badge" color={content} style={{ flexShrink: 1 }}>
        {label}
      </Text>
    </Row>
  );
}

export function TypeBadge({
  type,
  style,
}: { type: PostType } & Pick<BadgeProps, 'style'>): ReactElement {
  const label = useT()(`common.types.${type}`);
  return <Badge label={label} icon={typeIcons[type]} tone="plain" style={style} />;
}
