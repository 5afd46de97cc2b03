import { readdirSync } from 'node:fs';

import { Actor } from '../../tools/support/actor';
import { NodeDevice } from '../../tools/support/nodeDevice';
import { sampleLetter } from '../../tools/support/sampleMemories';
import { confirmPhrase, field } from './support/account';
import { button, heading } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';

/** Read from the app's folder, so that a new route is covered as soon as it exists. */
const ROUTES = readdirSync('src/app', { recursive: true, encoding: 'utf8' })
  .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
  .map((file) => `/${file.replace(/\(\w+\)\/|\/?index|\+|\.tsx/g, '')}`)
  // The host's link has no screen: it only passes on to routes that are covered here.
  .filter((route) => route !== '/welcome');

const SIGNED_OUT = /^\/(sign-in|sign-up|forgot-password)$/;
const ONBOARDING = /^\/(phrase|restore)$/;
const isForAnyone = (route) => route === '/join' || route === '/not-found';
const needsKeys = (route) => !SIGNED_OUT.test(route) && !ONBOARDING.test(route);

async function atThePhrase(world) {
  const credentials = { email: 'new@example.test', password: 'a long enough password', phrase: '' };
  const actor = world.keep(await Actor.on(new NodeDevice(world.server.url), credentials));
  await actor.client.account.signUp({ ...credentials, displayName: 'Nia', locale: 'en' });
  return actor;
}

const STATES = {
  'signed out': {
    person: () => null,
    start: 'Keep today for later',
    opens: (route) => isForAnyone(route) || (SIGNED_OUT.test(route) && route !== '/sign-in'),
  },
  'at the phrase': { person: atThePhrase, start: 'Your recovery phrase', opens: isForAnyone },
  'at Restore': {
    person: (world, owner) => world.withoutKeys(owner),
    start: 'Restore your memories',
    opens: isForAnyone,
  },
  'as a guest': {
    async person(world, owner, capsuleId) {
      const guest = await world.guest('Gül');
      await owner.bringIn(capsuleId, guest);
      return guest;
    },
    start: 'Keep your place',
    opens: (route) => needsKeys(route) && !['/', '/new-capsule', '/keep-place'].includes(route),
  },
  'with an account': {
    person: (_world, owner) => owner,
    start: 'Your capsules',
    opens: (route) => needsKeys(route) && !['/', '/keep-place'].includes(route),
  },
};

for (const [state, { person, start, opens }] of Object.entries(STATES)) {
  test(`${state}, every route leads to the start or has a way on`, async ({ world, visit }) => {
    const owner = await world.person('Olga');
    const capsuleId = await owner.createCapsule();
    const memoryId = await owner.add(capsuleId, sampleLetter('Hello'));
    const page = await visit(await person(world, owner, capsuleId));

    for (const route of ROUTES) {
      await test.step(route, async () => {
        const path = route.replace('[id]', capsuleId).replace('[memoryId]', memoryId);
        await page.goto(path);
        if (!opens(route)) return expect(heading(page, start)).toBeVisible();
        await button(page, /^(Back|Close|Home|Go to Home|See the capsule)$/)
          .first()
          .click();
        await page.waitForURL(({ pathname }) => pathname !== path);
        await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
      });
    }
  });
}

test('an invitation opened at the twelve words comes after them', async ({ world, visit }) => {
  const owner = await world.person('Olga');
  const { link } = await owner.client.people.invite(
    await owner.createCapsule({ title: 'Lisbon' }),
    'viewer',
  );
  const page = await visit(await atThePhrase(world), link);
  await expect(heading(page, 'Your recovery phrase')).toBeVisible();
  await page.reload();
  await confirmPhrase(page);
  await expect(heading(page, 'Lisbon')).toBeVisible();
  await expect(field(page, 'PIN')).toBeVisible();
});

test('a language picked at Sign in lasts through a restart and into the account', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const page = await visit(null);
  await button(page, 'Language').click();
  await page.getByRole('radio', { name: 'Deutsch' }).click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await page.reload();
  await field(page, 'E-Mail').fill(ada.credentials.email);
  await field(page, 'Passwort').fill(ada.credentials.password);
  await button(page, 'Anmelden').click();
  await expect(heading(page, 'Hol deine Erinnerungen zurück')).toBeVisible();
  await expect.poll(() => ada.client.session.account.locale).toBe('de');

  await button(page, 'Sprache').click();
  await page.getByRole('radio', { name: 'Nederlands' }).click();
  await expect(heading(page, 'Herstel je herinneringen')).toBeVisible();
});

test('the first screen waits for no timer', async ({ visit }) => {
  const page = await visit(null, '/health');
  await page.clock.install({ time: 0 });
  await page.clock.pauseAt(Date.now());
  await page.goto('/sign-in');
  await expect(heading(page, 'Keep today for later')).toBeVisible();
});
