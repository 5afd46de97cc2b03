import { button, heading } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { enterPin, wrongPin } from './support/joining';

test('acceptance 5: after five wrong PINs the right one is refused as expired', async ({
  world,
  visit,
}) => {
  const [ada, bo] = await Promise.all([world.person('Ada'), world.person('Bo')]);
  const id = await ada.createCapsule();
  const { link, pin } = await ada.client.people.invite(id, 'contributor');
  const page = await visit(bo, link);

  await enterPin(page, '12');
  await expect(page.getByText('The PIN has four digits.')).toBeVisible();
  // A second tab, because the first takes no sixth PIN.
  const secondTab = await page.context().newPage();
  await secondTab.goto(link);
  await expect(secondTab.getByLabel('PIN')).toBeVisible();
  for (const left of ['4 tries', '3 tries', '2 tries', '1 try']) {
    await enterPin(page, wrongPin(pin));
    await expect(page.getByText(`The PIN is wrong. ${left} left.`)).toBeVisible();
  }
  await expectAccessible(page);
  await enterPin(page, wrongPin(pin));
  await expect(page.getByText('This invitation has expired.')).toBeVisible();

  await enterPin(secondTab, pin);
  await expect(secondTab.getByText('This invitation has expired.')).toBeVisible();
  expect(await ada.client.people.invitations(id)).toMatchObject([
    { state: 'expired', failedAttempts: 5 },
  ]);
  await page.goto('/');
  await expect(button(page, 'Create your first capsule')).toBeVisible();
});

test('an invitation survives sign-up, onboarding and reloads, and admission moves the guest on', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const id = await ada.createCapsule({ title: 'Our wedding' });
  const { link, pin } = await ada.client.people.invite(id, 'contributor');
  const page = await visit(null, link);

  await expect(heading(page, 'Our wedding')).toBeVisible();
  const tabHistory = await page.evaluate('navigation.entries().map(({ url }) => url)');
  expect(tabHistory).toEqual([`${world.server.url}/join`]);
  await page.reload();
  await button(page, 'I have an account').click();
  await button(page, 'Create an account').click();
  await page.getByRole('textbox', { name: 'Your name' }).fill('Bo');
  await page.getByRole('textbox', { name: 'Email' }).fill('bo@example.test');
  await page.getByRole('textbox', { name: 'Password' }).fill('a long enough password');
  await button(page, 'Create account').click();

  const shownWords = page.getByTestId('phrase-word');
  await expect(shownWords).toHaveCount(12);
  await page.reload();
  await expect(shownWords).toHaveCount(12);
  const words = await shownWords.allTextContents();
  await button(page, "I've written it down").click();
  const asked = page.getByRole('textbox', { name: /^Word \d+$/ });
  await expect(asked).toHaveCount(3);
  for (const field of await asked.all()) {
    const position = Number((await field.getAttribute('aria-label')).replace('Word ', ''));
    await field.fill(words[position - 1]);
  }
  await button(page, 'Continue').click();

  await enterPin(page, pin);
  await expect(heading(page, 'Waiting for an owner')).toBeVisible();

  const adasPage = await visit(ada);
  await button(adasPage, /^1 person asks to join/).click();
  await button(adasPage, 'Admit Bo').click();
  await expect(adasPage.getByTestId('closed-invitations')).toContainText('Used by Bo');
  await expect(heading(page, 'Our wedding')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByTestId('capsule-card')).toContainText('Our wedding');

  await test.step("a member's old link leads to the capsule, once", async () => {
    await page.goto(link);
    await expect(page).toHaveURL(`/capsule/${id}`);
    await page.goto('/');
    await expect(page.getByTestId('capsule-card')).toBeVisible();
  });
});

test('a link pasted with text around it works, and a declined request says so', async ({
  world,
  visit,
}) => {
  const [ada, bo] = await Promise.all([world.person('Ada'), world.person('Bo')]);
  const id = await ada.createCapsule();
  const { link, pin } = await ada.client.people.invite(id, 'viewer');
  const page = await visit(bo, link.slice(0, -3));
  await expect(page.getByText("That isn't an invitation link.")).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Join with an invitation').click();

  await page.getByLabel('Invitation link').fill(link.replace(world.server.url, 'https://far.test'));
  await button(page, 'Continue').click();
  await expect(heading(page, 'An invitation from another server')).toBeVisible();
  await button(page, 'Back').click();
  await button(page, 'Join with an invitation').click();

  const wrapped = `${link.slice(0, 40)}\n ${link.slice(40)}`;
  await page.getByLabel('Invitation link').fill(`Hi Bo! Come in: <${wrapped}>. Love, Ada`);
  await button(page, 'Continue').click();
  await enterPin(page, ` ${pin} `);
  await button(page, 'Go to Home').click();
  await button(page, /^Waiting for an owner/).click();
  await expect(heading(page, 'Waiting for an owner')).toBeVisible();

  await page.goto('about:blank');

  const adasPage = await visit(ada, `/capsule/${id}/people`);
  await button(adasPage, 'Decline Bo').click();
  await page.goto('/');
  await button(page, /^Your request was declined/).click();
  await expect(heading(page, 'Your request was declined')).toBeVisible();
  await button(page, 'Go to Home').click();
  await expect(button(page, 'Create your first capsule')).toBeVisible();
  await expect(button(page, /^Waiting for an owner/)).toHaveCount(0);
});
