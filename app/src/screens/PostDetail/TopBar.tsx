import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { IconButton, Row, Text } from '../../components';
import { useT } from '../../libs/i18n';
import { isEditable } from '../../libs/ownPost';
import { makeStyles, readable, size, space } from '../../libs/theme';
import { PostMenu } from './PostMenu';

interface TopBarProps {
  post: Post;
  mine: boolean;
  /** Once the photo has scrolled away, the floating buttons become a header. */
  solid: boolean;
}

export function TopBar({ post, mine, solid }: TopBarProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  const navigation = useNavigation();
  return (
    <Row style={[styles.bar, solid && styles.solid]}>
      <IconButton
        icon="chevron-left"
        fill="page"
        label={t('common.back')}
        onPress={navigation.goBack}
      />
      <Text aria-hidden variant="button" numberOfLines={1} style={styles.title}>
        {solid && post.title}
      </Text>
      {mine && isEditable(post) && (
        <IconButton
          icon="pencil-outline"
          fill="page"
          label={t('common.edit')}
          onPress={() => navigation.navigate('EditPost', { postId: post.id })}
        />
      )}
      <PostMenu post={post} mine={mine} />
    </Row>
  );
}

const useStyles = makeStyles(colors => ({
  bar: {
    ...readable,
    zIndex: 1,
    height: size.header,
    marginBottom: -size.header,
    paddingHorizontal: space.sm,
  },
  solid: { borderBottomWidth: 1, borderColor: colors.divider, backgroundColor: colors.page },
  title: { flex: 1 },
}));
