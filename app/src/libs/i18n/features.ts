import { account } from './account';
import { asking } from './asking';
import { chat } from './chat';
import { common } from './common';
import { email } from './email';
import { groups } from './groups';
import { handover } from './handover';
import { home } from './home';
import { loans } from './loans';
import { map } from './map';
import { moderation } from './moderation';
import { myPosts } from './myPosts';
import { notifications } from './notifications';
import { photos } from './photos';
import { pickups } from './pickups';
import { places } from './places';
import { post } from './post';
import { posting } from './posting';
import { safety } from './safety';
import { settings } from './settings';
import { share } from './share';
import { swaps } from './swaps';
import { wanted } from './wanted';

export const features = {
  common,
  account,
  home,
  posting,
  post,
  share,
  myPosts,
  chat,
  asking,
  handover,
  pickups,
  notifications,
  wanted,
  swaps,
  loans,
  email,
  groups,
  map,
  photos,
  places,
  safety,
  moderation,
  settings,
};
