import { account } from './account';
import { adding } from './adding';
import { browser } from './browser';
import { capsule } from './capsule';
import { common } from './common';
import { failures } from './failures';
import { hosting } from './hosting';
import { letter } from './letter';
import { media } from './media';
import { memory } from './memory';
import { notices } from './notices';
import { opening } from './opening';
import { people } from './people';
import { photo } from './photo';
import { prompts } from './prompts';
import { queue } from './queue';
import { review } from './review';
import { video } from './video';
import { voice } from './voice';

export const de = {
  account,
  browser,
  capsule,
  adding,
  common,
  failures,
  hosting,
  letter,
  media,
  memory,
  notices,
  opening,
  people,
  photo,
  prompts,
  queue,
  review,
  video,
  voice,
};
