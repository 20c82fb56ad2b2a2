import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { MenuRow } from '../../components';
import { useT } from '../../libs/i18n';
import { blockPerson } from '../../components/safety/blocking';
import { openReport } from '../../components/safety/ReportHost';

interface SafetyMenuItemsProps {
  post: Post;
  /** Closes the menu that holds these rows. */
  onChosen: () => void;
}

/** Report and Block, for a visitor of a post. A block leaves the post's screen. */
export function SafetyMenuItems({ post, onChosen }: SafetyMenuItemsProps): ReactElement {
  const t = useT();
  const navigation = useNavigation();

  function report(): void {
    onChosen();
    openReport('post', post.id);
  }

  async function block(): Promise<void> {
    onChosen();
    if (await blockPerson(post.owner)) navigation.goBack();
  }

  return (
    <>
      <MenuRow icon="flag-outline" label={t('safety.report.post')} onPress={report} />
      <MenuRow
        icon="cancel"
        label={t('safety.block', { name: post.owner.displayName })}
        danger
        onPress={block}
      />
    </>
  );
}
