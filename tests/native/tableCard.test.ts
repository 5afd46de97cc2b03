import { printAsync } from 'expo-print';
import { Share } from 'react-native';

import { shareText } from '@/platform/people/shareText';
import { printPage } from '@/platform/print/printPage';
import { tableCardPage } from '@/services/people/tableCard';

jest.mock('expo-print', () => ({ printAsync: jest.fn(async () => undefined) }));

test("the print dialog gets a whole page of cards, with the owner's words as text", async () => {
  const card = {
    locale: 'tr',
    eyebrow: 'Zaman Kapsülü',
    title: '<script>Ada</script>',
    message: 'Ada & Bo',
    link: 'https://capsule.test/join#secret',
    pinLabel: 'PIN',
    pin: '4821',
    instruction: 'Kodu tara',
  };
  await printPage(await tableCardPage(card, 4));
  const { html } = jest.mocked(printAsync).mock.lastCall[0];
  expect(html).toMatch(/^<!doctype html>.*charset="utf-8"/);
  expect(html.match(/&lt;script&gt;Ada[^]*?Ada &amp; Bo[^]*?class="qr"><svg/g)).toHaveLength(4);
  expect(html).not.toContain('<script');
});

test('closing the print dialog is no failure, but a failed job is', async () => {
  jest.mocked(printAsync).mockRejectedValueOnce({ code: 'ERR_PRINT_INCOMPLETE' });
  await expect(printPage('')).resolves.toBeUndefined();
  jest.mocked(printAsync).mockRejectedValueOnce({ code: 'ERR_PRINTING_JOB_FAILED' });
  await expect(printPage('')).rejects.toEqual({ code: 'ERR_PRINTING_JOB_FAILED' });
});

test("an invitation goes to the system's share sheet as its message", async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'dismissedAction' });
  await shareText('Come along');
  expect(share).toHaveBeenCalledWith({ message: 'Come along' });
});
