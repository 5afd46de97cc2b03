import { DAY } from '@/domain/time';

import { test } from './support/fixtures';
import { playStory } from './support/story';

test('story: two people take a capsule from sign-up to its opening', async ({
  world: { server },
  visit,
}) => {
  const opensAt = server.clock.now() + 20 * DAY;
  await playStory(visit, opensAt, () => {
    server.clock.set(opensAt);
    return server.runJobs();
  });
});
