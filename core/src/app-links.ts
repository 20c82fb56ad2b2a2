/** Every address that a mail or a shared link leads to. The phone app claims these. */
export const APP_LINKS = {
  home: '/',
  post: '/posts/:id',
  replies: '/posts/:id/replies',
  rating: '/posts/:id/rate',
  chat: '/chats/:id',
  group: '/groups/:id',
  place: '/places/:id',
  shared: '/s/:id',
  pickups: '/pickups',
  myPosts: '/my-posts',
  moderation: '/moderation',
  inbox: '/inbox',
} as const;

export function appPath(link: keyof typeof APP_LINKS, id = ''): string {
  return APP_LINKS[link].replace(':id', id);
}

/** The same as patterns, in which a closing `*` stands for the rest of the path. */
export function claimedPaths(): string[] {
  return [...new Set(Object.values(APP_LINKS).map(path => path.replace(/:id.*/, '*')))];
}
