import { BufferSource, Input, MP4 } from 'mediabunny';
import { describe, expect, test, vi } from 'vitest';

import { Failure } from '@/services/failures';
import { sourceFromBytes } from '@/services/media/byteSource';
import { openFragmented } from '@/services/media/playback/fragments';
import { Playback } from '@/services/media/playback/playback';

import { inOldCodec, makeClip, marksIn } from '../support/clipFiles';
import { makeSound } from '../support/soundFiles';

describe('a playback', () => {
  function setUp() {
    const reads = [];
    const players = [];
    const read = () => new Promise((resolve, reject) => reads.push({ resolve, reject }));
    const playback = new Playback(
      (listener, signal) => {
        const [play, pause, seek, setRate] = Array.from({ length: 4 }, () => vi.fn(async () => {}));
        const load = (file) => (player.file = file).source.read(0, 1);
        const player = { listener, signal, play, pause, seek, setRate, load };
        players.push(player);
        return player;
      },
      () => ({ source: { size: 100, read }, mimeType: 'video/mp4' }),
    );
    const reach = (load) => vi.waitFor(() => expect(playback.state.load).toBe(load));
    return { playback, players, reads, reach };
  }

  test('does what it was told while its start was on the way', async () => {
    const { playback, players, reads, reach } = setUp();
    playback.play();
    playback.seek(4000);
    playback.setRate(1.5);
    expect(players[0].play).not.toHaveBeenCalled();

    reads[0].resolve();
    await reach('loaded');
    expect(players[0].seek).toHaveBeenCalledWith(4000);
    expect(players[0].setRate).toHaveBeenCalledWith(1.5);
    expect(players[0].play).toHaveBeenCalledOnce();
  });

  test('stays silent when it was paused or closed meanwhile', async () => {
    const { playback, players, reads, reach } = setUp();
    playback.play();
    playback.close();
    playback.toggle();
    playback.toggle();
    for (const { resolve } of reads) resolve();
    await reach('loaded');
    expect(players.flatMap(({ play }) => play.mock.calls)).toEqual([]);
    expect(players.map(({ signal }) => signal.aborted)).toEqual([true, false]);
  });

  test('goes on where a failed download stopped it', async () => {
    const { playback, players, reads, reach } = setUp();
    playback.play();
    reads[0].resolve();
    await reach('loaded');
    players[0].listener.onStatus({ positionMs: 7000 });
    players[0].file.source.read(50, 1).catch(() => {});
    reads[1].reject(new Failure('download_failed'));
    await reach('failed');
    expect(playback.state).toMatchObject({ isPlaying: false, error: { code: 'download_failed' } });

    playback.play();
    reads[2].resolve();
    await reach('loaded');
    expect(players[1].seek).toHaveBeenCalledWith(7000);
  });

  test('blames the format only when the file did come', async () => {
    const { playback, players, reads, reach } = setUp();
    playback.open();
    players[0].listener.onError(new Error('Timed out'));
    expect(playback.state.error).toMatchObject({ code: 'download_failed' });

    playback.open();
    reads[1].resolve();
    await reach('loaded');
    players[1].listener.onError(new Error('No decoder'));
    expect(playback.state).toMatchObject({ load: 'failed', error: null });
  });
});

describe('a clip in fragments', () => {
  async function fragmentsOf(clip, from) {
    const fragments = [];
    const file = await openFragmented(sourceFromBytes(clip));
    for await (const fragment of file.fragmentsFrom(from)) fragments.push(fragment);
    return fragments;
  }

  test.each(['mp4', 'mov'])('has every frame and sound of its %s', async (format) => {
    const clip = await makeClip({ seconds: 5, format });
    const fragments = await fragmentsOf(clip, 0);
    expect(fragments.length).toBeGreaterThanOrEqual(5);
    for (const kind of ['frame', 'sound']) {
      expect(marksIn(Buffer.concat(fragments), kind)).toEqual(marksIn(clip, kind));
    }
  });

  test('starts, after a seek, at the key frame before it', async () => {
    const rest = Buffer.concat(await fragmentsOf(await makeClip({ seconds: 5 }), 3.5));
    expect(marksIn(rest, 'frame')[0]).toBe(3000);
    expect(marksIn(rest, 'sound')[0]).toBeCloseTo(3000, -2);
  });

  test('leaves no gap before a sound that begins late', async () => {
    const late = await makeSound('m4a', 1, {}, { hiddenSeconds: -0.4 });
    const source = new BufferSource(Buffer.concat(await fragmentsOf(late, 0)));
    const input = new Input({ formats: [MP4], source });
    expect(await input.getFirstTimestamp()).toBeLessThan(0.022);
    expect(await input.computeDuration()).toBeCloseTo(1.4, 1);
  });

  test('is not made of what would show hidden frames, or nothing', async () => {
    for (const file of [
      await makeClip({ seconds: 2, hiddenSeconds: 0.4 }),
      inOldCodec(await makeClip({ seconds: 1, format: 'mov' })),
      await makeClip({ seconds: 1, format: 'liveWebm' }),
    ]) {
      expect(await openFragmented(sourceFromBytes(file))).toBeNull();
    }
  });
});
