import { LIMITS } from '@giveaway/core';
import { openTown } from '../support';

export const request = (title, more = {}) => ({
  body: { type: 'repair', title, wait: true, ...more },
});
export const shelf = async (person, name) =>
  (await person.call('myPosts', { query: { shelf: name } })).items;
export const titles = async (person, name) => (await shelf(person, name)).map(post => post.title);
export const remove = (person, { id }) => person.call('deletePost', { params: { id } });

export async function postMany(person, count, title = 'Active') {
  const posts = [];
  while (posts.length < count) {
    posts.push(await person.call('createPost', request(`${title} ${posts.length + 1}`)));
  }
  return posts;
}

export async function fullTown() {
  const town = await openTown();
  const [giver, seeker] = [await town.signUp(), await town.signUp()];
  return { town, giver, seeker, active: await postMany(giver, LIMITS.activePosts) };
}
