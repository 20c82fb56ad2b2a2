import type { FeatureRoutes } from '../../libs/routing';

export type GroupsParams = {
  Group: { groupId: string };
  CreateGroup: undefined;
  EditGroup: { groupId: string };
};

export const groupsRoutes: FeatureRoutes<GroupsParams> = {
  CreateGroup: { path: 'groups/new', load: () => import('./GroupFormScreen') },
  Group: { path: 'groups/:groupId', load: () => import('./GroupScreen') },
  EditGroup: { path: 'groups/:groupId/edit', load: () => import('./GroupFormScreen') },
};
