import { Actor } from '../../tools/support/actor';
import { NodeDevice } from '../../tools/support/nodeDevice';
import { startTestServer } from './server';

/** A real server and the people who use it. */
export async function startWorld(options?: Parameters<typeof startTestServer>[0]) {
  const server = await startTestServer(options);
  const actors: Actor[] = [];
  const keep = (actor: Actor) => {
    actors.push(actor);
    return actor;
  };

  return {
    server,
    keep,

    /** Signs a new person up, with keys. */
    person: async (name: string, given?: Parameters<typeof Actor.signUp>[2]) =>
      keep(await Actor.signUp(server.url, name, given)),

    /** Someone who has given only a name. */
    guest: async (name: string) => keep(await Actor.guest(server.url, name)),

    /** The same person on a new device. */
    restored: async ({ credentials }: Actor) => keep(await Actor.restore(server.url, credentials)),

    /** The same person on a new device, with the password but not the phrase. */
    async withoutKeys({ credentials }: Actor) {
      const actor = keep(await Actor.on(new NodeDevice(server.url), { ...credentials }));
      await actor.signIn();
      return actor;
    },

    /** Moves the server's clock past a capsule's opening and runs the jobs. */
    async reachOpening(member: Actor, capsuleId: string) {
      const { opensAt } = await member.client.capsules.get(capsuleId);
      server.clock.set(Date.parse(opensAt));
      await server.runJobs();
    },

    async close() {
      for (const actor of actors) actor.stop();
      await server.close();
    },
  };
}

export type World = Awaited<ReturnType<typeof startWorld>>;
