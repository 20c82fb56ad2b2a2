export interface LinkTables {
  /** A public link. Its address holds the token. */
  links: { id: string; token: string; ownerId: string; createdAt: number };
  linkPosts: { linkId: string; postId: string; ownerId: string };
}
