import type { Conversation } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Avatar, Card, Column, NameAndAge, Row } from '../../components';
import { nameOf } from '../../components/safety/blocking';
import { ChatRow } from './ChatRow';
import { newsAt } from './wording';

/** One card for a person, with a row for each thing. */
export function PersonChats({ chats }: { chats: Conversation[] }): ReactElement {
  const partner = chats.length > 1 ? chats[0]?.partner : undefined;
  const name = partner && nameOf(partner);
  const latest = chats.flatMap(chat => newsAt(chat) ?? []).sort();
  return (
    <Card role={name ? 'group' : undefined} aria-label={name}>
      {name && (
        <Row gap="sm">
          <Avatar name={name} photoKey={partner.avatarKey} size={28} />
          <Column grow>
            <NameAndAge name={name} at={latest.at(-1) ?? null} />
          </Column>
        </Row>
      )}
      {chats.map(chat => (
        <ChatRow key={chat.id} conversation={chat} underName={!!name} />
      ))}
    </Card>
  );
}
