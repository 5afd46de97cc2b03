import { landscapeJpeg } from '../../tools/support/sampleMemories';
import { addButton, arrived, capsuleOfTwo } from './support/adding';
import { button } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';
import { choosePhotos } from './support/photoPicking';

test('Add can be pressed while photos are being prepared, and still asks and tells what it must', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  // Keeps the files named "late" from their workers until the test lets them go.
  await page.evaluate(() => {
    const { postMessage } = Worker.prototype;
    Worker.prototype.postMessage = function (message, ...rest) {
      const send = () => postMessage.call(this, message, ...rest);
      const isLate = message.argumentList?.[0]?.value?.name?.startsWith('late');
      if (isLate && !window.name) addEventListener('release', send);
      else send();
    };
  });
  const [first, second] = await Promise.all(
    ['a', 'b'].map(async (seed) => Buffer.from(await landscapeJpeg(seed))),
  );
  await choosePhotos(page, {
    'first.jpg': first,
    'late.jpg': second,
    'late-twin.jpg': first,
    'late-broken.jpg': Buffer.from('not a photo'),
  });
  await expect(page.getByTestId('strip-count')).toHaveText('1 photo');
  await page.getByLabel('Caption').fill('The lake');
  await addButton(page).click();

  await expect(page.getByRole('heading', { name: 'Adding your memories' })).toBeVisible();
  await arrived(owner, capsuleId, 1);
  await page.evaluate(() => {
    window.name = 'released';
    dispatchEvent(new Event('release'));
  });
  await button(page, 'Skip duplicates').click();

  await expect(page.getByTestId('outbox-banner')).toContainText('arrived');
  await expect(page.getByRole('alert').filter({ hasText: 'late-broken.jpg' })).toBeVisible();
  await expect(page.getByTestId('strip-photo')).toHaveCount(0);
  const memories = await arrived(owner, capsuleId, 2);
  expect(memories.map(({ details }) => details.caption)).toEqual(['The lake', 'The lake']);
});
