import { button } from './capsuleScreens';
import { expect } from './fixtures';

export const field = (scope, name) => scope.getByRole('textbox', { name, exact: true });
export const shownWords = (page) => page.getByTestId('phrase-word');

export async function signIn(page, { email, password }) {
  await field(page, 'Email').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
}

/** Goes through the twelve words and their check. Gives the phrase. */
export async function confirmPhrase(page) {
  await expect(shownWords(page)).toHaveCount(12);
  const words = await shownWords(page).allTextContents();
  await button(page, "I've written it down").click();
  const asked = page.getByRole('textbox', { name: /^Word \d+$/ });
  await expect(asked).toHaveCount(3);
  for (const input of await asked.all()) {
    const position = Number((await input.getAttribute('aria-label')).replace('Word ', ''));
    await input.fill(words[position - 1]);
  }
  await button(page, 'Continue').click();
  return words.join(' ');
}
