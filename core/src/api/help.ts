import * as z from 'zod';
import { idParams } from '../fields';
import { placeSchema } from './places';
import { postSchema } from './posts';
import type { RouteTable } from './route';

export const helpRoutes = {
  postHelp: {
    method: 'GET',
    path: '/posts/:id/help',
    access: 'neighbour',
    summary: 'Who might take my offer, while it waits or once it has had no reply for five days',
    params: idParams,
    response: z.object({
      unanswered: z.boolean(),
      wanted: postSchema.nullable(),
      freeShop: placeSchema.nullable(),
    }),
  },
} as const satisfies RouteTable;
