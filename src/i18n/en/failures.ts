import { REFUSAL_CODES, type RefusalCode, REFUSALS } from '@/domain/refusals';

const serverSentences = Object.fromEntries(
  REFUSAL_CODES.map((code) => [code, REFUSALS[code][1]]),
) as Record<RefusalCode, string>;

/** The server's own sentences, but for those written for programmers, and the device's. */
export const failures = {
  ...serverSentences,
  offline: "You're offline",
  device_full: 'This device is out of space. Free some, then try again.',
  storage_lost:
    "This browser can't reach its storage. Reload the page, or close the browser and open it again.",
  insecure_page:
    "This page needs HTTPS: without it, the browser won't encrypt your memories. Try the address with https:// in front, or tell whoever runs this server.",
  in_app_browser: "Files can't be saved from inside this app. Open the page in your browser.",
  unreadable: "This couldn't be decrypted. It may be damaged.",
  app_too_old:
    'This server needs a newer version of the app. Update the app, or reload the page. Nothing is lost.',
  download_failed: 'The download failed. Try again.',
  bad_phrase: "That isn't a recovery phrase. Check all 12 words and their order.",
  bad_link: "That isn't an invitation link. Paste the whole link.",
  unverified_key: "This person's key couldn't be verified. Use a new invitation.",
  unexpected: 'Something went wrong. Try again.',
  invalid_request: "The server couldn't accept this. Check what you entered.",
  not_found: "This is no longer here, or you don't have access to it.",
  id_taken: 'This clashes with something already saved.',
  upload_corrupt: 'The upload was damaged on its way.',
};
