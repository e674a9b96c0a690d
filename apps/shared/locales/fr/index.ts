import { account } from './account';
import { alerts } from './alerts';
import { badges } from './badges';
import { chat } from './chat';
import { common } from './common';
import { discover } from './discover';
import { distance } from './distance';
import { failures } from './failures';
import { impact } from './impact';
import { items } from './items';
import { location } from './location';
import { map } from './map';
import { mapSurface } from './map-surface';
import { pickup } from './pickup';
import { posting } from './posting';
import { privacy } from './privacy';
import { profile } from './profile';
import { safety } from './safety';
import { thanks } from './thanks';

export const fr = {
  account,
  alerts,
  badges,
  chat,
  common,
  discover,
  distance,
  failures,
  impact,
  items,
  location,
  map,
  mapSurface,
  pickup,
  posting,
  privacy,
  profile,
  safety,
  thanks,
};
