import type { Conversation, Thread } from '@giveaway/core';
import { useState } from 'react';
import { nextStep } from '../../components/handover/nextStep';
import {
  subjectOf,
  useSituations,
  useSubject,
  type Subject,
} from '../../components/handover/situation';
import { useApiList, useApiQuery } from '../../services/api';
import { useUnsent, type ChatItem } from '../../stores/outbox.store';

export function useUnsentIn({
  person,
  conversations,
}: Pick<Thread, 'person' | 'conversations'>): ChatItem[] {
  return useUnsent().filter(
    item =>
      item.personId === person.id ||
      (item.kind === 'message' && conversations.some(({ id }) => id === item.conversationId)),
  );
}

/** The conversation that a new message goes into: the one that led here, as a rule. */
export function useTarget(thread: Thread, openedId?: string): Conversation | undefined {
  const withId = (id?: string | null): Conversation | undefined =>
    thread.conversations.find(conversation => conversation.id === id);
  const opened = withId(openedId);
  // Someone who has just left a line must not join it again by writing about something else.
  const [cameToRejoin] = useState(opened?.withdrew);
  const fits = opened && !opened.closed && (!opened.withdrew || cameToRejoin);
  return fits ? opened : withId(thread.writeToId);
}

function isAskedOfMe({ post, partner, withdrew, lastMessage }: Conversation): boolean {
  return post.ownerId !== partner.id && post.type !== 'lend' && !withdrew && !!lastMessage;
}

export interface Subjects {
  /** The thing that the bar names first. */
  lead?: Conversation;
  ofBar: Subject;
  ofMenu: Subject;
}

/** Of all that is going on between two people, what the next step and the menu are about. */
export function useSubjects({ person, conversations, pickups }: Thread): Subjects {
  const situationOf = useSituations();
  const planned = pickups.map(subjectOf);
  const pressing = planned.find(subject => nextStep(situationOf(subject)) !== 'chat');
  const live = conversations.filter(({ closed, post }) => !closed && post.visible);
  const asked = live.find(one => one.standing === 'open' && isAskedOfMe(one));
  const rated =
    conversations.find(one => one.ratingDue) ?? conversations.find(one => one.ratingEditable);
  const thing = asked ?? live.find(one => one.ratingDue) ?? live[0];

  const input = { params: { id: thing?.postId ?? '' } };
  const post = useApiQuery('getPost', input, { enabled: !!thing && !pressing }).data;
  const known = useSubject(post);
  const isTheirTurn = known.nextInLineId === person.id;
  // Beside a proposal, reserving would pass for accepting, yet hold only one of the two things.
  const proposals = useApiList('swapProposals', input, { enabled: asked?.post.type === 'swap' });
  const proposed = proposals.items.some(
    ({ proposer, status }) => proposer.id === person.id && status === 'pending',
  );
  const isCandidate = !!thing && isAskedOfMe(thing) && !proposed;
  const rating = rated && {
    postId: rated.postId,
    rateeId: person.id,
    name: person.displayName,
    isDue: rated.ratingDue,
  };
  const about: Subject = {
    ...known,
    ...{ rating, isCandidate, partner: person, conversationId: thing?.id },
    // The thing may be reserved for someone else, whose steps do not belong here.
    pickup: undefined,
    claim: known.claim?.person.id === person.id ? known.claim : undefined,
    asked: isCandidate || (known.asked && !proposed),
  };

  const first = pressing ?? planned[0];
  const ofMenu = first ? { ...first, rating } : about;
  // Beside a pickup, a further thing is the next step only if it is their turn for it.
  const ofBar = asked && !pressing && isTheirTurn ? about : ofMenu;
  const lead = conversations.find(({ postId }) => postId === (ofBar.post?.id ?? thing?.postId));
  return { lead: lead ?? conversations[0], ofBar, ofMenu };
}
