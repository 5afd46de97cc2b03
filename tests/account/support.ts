import { expect } from 'vitest';

export const eventually = (read) => expect.poll(read, { timeout: 30_000 });

export const statusOf = ({ client }) => client.session.state.status;

export const refusalOf = (call) =>
  call.then(
    () => null,
    (error) => error.code ?? error,
  );

/** The first words of each letter that someone can read, in alphabetical order. */
export async function wordsOf(reader, capsuleId) {
  const letters = await reader.memories(capsuleId);
  return letters.map(({ details }) => details?.content.body[0].spans[0].text).sort();
}
