import { randomUUID } from 'node:crypto';
import {
  routes,
  routeUrl,
  travel,
  type Me,
  type NewPost,
  type Point,
  type Received,
  type RouteName,
  type Sent,
} from '@giveaway/core';
import sharp from 'sharp';

export const TOWN_CENTRE: Point = { lat: 52.520008, lng: 13.404954 };

/** A point this far east of the town centre. */
export function kmAway(km: number, from: Point = TOWN_CENTRE): Point {
  return travel(from, km * 1000, 90);
}

export function jpeg(width = 64, height = 48, background = '#e4760f'): Promise<Buffer> {
  return sharp({ create: { width, height, channels: 3, background } })
    .jpeg()
    .toBuffer();
}

type Input<Name extends RouteName> = { [Part in 'params' | 'query' | 'body']?: Sent<Name, Part> };

/** Calls the API over real HTTP, as one person or signed out. */
export class Client {
  id = '';
  email = '';
  me!: Me;

  constructor(
    private readonly server: { url: string },
    public token?: string,
  ) {}

  get headers(): Record<string, string> {
    return this.token ? { authorization: `Bearer ${this.token}` } : {};
  }

  send<Name extends RouteName>(
    name: Name,
    { params, query, body }: Input<Name> = {},
  ): Promise<Response> {
    const json: Record<string, string> =
      body === undefined ? {} : { 'content-type': 'application/json' };
    return fetch(this.server.url + routeUrl(name, params as object, query as object), {
      method: routes[name].method,
      headers: { ...this.headers, ...json },
      body: JSON.stringify(body),
    });
  }

  /** The answer; a refusal throws. */
  async call<Name extends RouteName>(
    name: Name,
    input?: Input<Name>,
  ): Promise<Received<Name, 'response'>> {
    const response = await this.send(name, input);
    if (!response.ok) throw new Error(`${name}: ${response.status} ${await response.text()}`);
    return (await response.json()) as Received<Name, 'response'>;
  }

  /** Such as "404 not_found", or "200". */
  async outcome<Name extends RouteName>(name: Name, input?: Input<Name>): Promise<string> {
    return outcomeOf(await this.send(name, input));
  }

  sendPhoto(bytes: Uint8Array, id?: string): Promise<Response> {
    const body = new FormData();
    body.set('photo', new Blob([bytes]), 'photo.jpg');
    return fetch(this.server.url + routeUrl('uploadPhoto', {}, { id }), {
      method: 'POST',
      headers: this.headers,
      body,
    });
  }

  async upload(bytes?: Uint8Array): Promise<string> {
    const response = await this.sendPhoto(bytes ?? (await jpeg()));
    if (!response.ok) throw new Error(`uploadPhoto: ${await outcomeOf(response)}`);
    return ((await response.json()) as { key: string }).key;
  }

  /** Publishes a give post with a photo, unless `fields` say otherwise. */
  async post(fields: Partial<NewPost> = {}): Promise<Received<'createPost', 'response'>> {
    const photoKeys = fields.photoKeys ?? [await this.upload()];
    return this.call('createPost', {
      body: { type: 'give', title: 'Wooden chair', ...fields, photoKeys },
    });
  }

  async feedTitles(query?: Sent<'feed', 'query'>): Promise<string[]> {
    return (await this.call('feed', { query })).items.map(post => post.title);
  }
}

export async function outcomeOf(response: Response): Promise<string> {
  const text = await response.text();
  return response.ok
    ? String(response.status)
    : `${response.status} ${JSON.parse(text).error.code}`;
}

export interface Mailbox {
  url: string;
  codeFor(email: string): Promise<string>;
}

export interface Profile {
  name?: string;
  email?: string;
  home?: Point;
  radiusKm?: number;
}

export async function signIn(
  server: Mailbox,
  email = `${randomUUID()}@example.org`,
): Promise<Client> {
  const client = new Client(server);
  await client.call('requestCode', { body: { email } });
  const { token, user } = await client.call('verifyCode', {
    body: { email, code: await server.codeFor(email) },
  });
  return Object.assign(client, { token, email, id: user.id, me: user });
}

/** Signs in and finishes profile setup. */
export async function signUp(
  server: Mailbox,
  { name = 'Test Neighbour', email, home = TOWN_CENTRE, radiusKm }: Profile = {},
): Promise<Client> {
  const client = await signIn(server, email);
  const body = {
    displayName: name,
    homeLat: home.lat,
    homeLng: home.lng,
    radiusKm,
    prefs: { digest: 'off' },
    safetyAck: true,
  } as const;
  client.me = await client.call('updateMe', { body });
  return client;
}
