import type { HEVCDecoder, HEVCFrame } from '@hevcjs/core';
import {
  CustomVideoDecoder,
  type EncodedPacket,
  type InputVideoTrack,
  registerDecoder,
  type VideoCodec,
  VideoSample,
} from 'mediabunny';

import {
  descriptionOf,
  joinUnits,
  unitFormatOf,
  unitsIn,
  unitsInHevcSetup,
} from '@/services/video/reading/codedUnits';
import { isHdrTransfer } from '@/services/video/toneMapping';

/** scripts/lib/hevcDecoder.mjs puts these two beside the app. */
const SCRIPT_URL = '/codecs/hevc.js';
const BINARY_URL = '/codecs/hevc.wasm';
declare const hevc: { HEVCDecoder: typeof HEVCDecoder };
declare function importScripts(url: string): void;

/** Under this label no browser maps HDR, so it can be done alike in all of them. */
const UNMAPPED = { primaries: 'bt709', transfer: 'iec61966-2-1' } as const;

/** Not every browser takes a frame with 10 bits. */
function toEightBits({ y, cb, cr, bitDepth }: HEVCFrame): Uint8Array {
  const pixels = new Uint8Array(y.length + cb.length + cr.length);
  const excess = bitDepth - 8;
  let offset = 0;
  for (const plane of [y, cb, cr]) {
    if (excess === 0) pixels.set(plane, offset);
    else for (let at = 0; at < plane.length; at++) pixels[offset + at] = (plane[at] ?? 0) >> excess;
    offset += plane.length;
  }
  return pixels;
}

class SoftwareHevcDecoder extends CustomVideoDecoder {
  private decoder?: HEVCDecoder;
  /** Frames come out in the order of their times, but without them. */
  private readonly waiting: Pick<EncodedPacket, 'timestamp' | 'duration'>[] = [];

  static override supports(codec: VideoCodec): boolean {
    return codec === 'hevc';
  }

  async init(): Promise<void> {
    this.decoder = await hevc.HEVCDecoder.create({ wasmBinaryUrl: self.origin + BINARY_URL });
    const setup = descriptionOf(this.config);
    const units = setup ? unitsInHevcSetup(setup) : [];
    if (units.length > 0) this.decoder.feed(joinUnits(units, 0));
  }

  async decode({ data, timestamp, duration }: EncodedPacket): Promise<void> {
    if (!this.decoder) await this.init();
    const format = unitFormatOf(this.config);
    this.waiting.push({ timestamp, duration });
    this.waiting.sort((a, b) => a.timestamp - b.timestamp);
    this.decoder?.feed(format ? joinUnits(unitsIn(data, format), 0) : data);
    this.emit(this.decoder?.drain());
  }

  /** What comes after this starts on another key frame, so it gets a new decoder. */
  flush(): void {
    this.emit(this.decoder?.flush());
    this.waiting.length = 0;
    this.close();
  }

  close(): void {
    this.decoder?.destroy();
    this.decoder = undefined;
  }

  private emit(frames: HEVCFrame[] = []): void {
    const { colorSpace, displayAspectWidth, displayAspectHeight } = this.config;
    for (const frame of frames) {
      const { width, height, chromaWidth, chromaHeight } = frame;
      if (chromaWidth === width || chromaHeight === height) throw new Error('Only 4:2:0 is read.');
      const picture = new VideoFrame(toEightBits(frame), {
        format: 'I420',
        codedWidth: width,
        codedHeight: height,
        displayWidth: displayAspectWidth,
        displayHeight: displayAspectHeight,
        timestamp: 0,
        colorSpace: {
          primaries: colorSpace?.primaries ?? 'bt709',
          transfer: colorSpace?.transfer ?? 'bt709',
          ...(isHdrTransfer(colorSpace?.transfer) && UNMAPPED),
          matrix: colorSpace?.matrix ?? 'bt709',
          fullRange: colorSpace?.fullRange ?? false,
        },
      });
      this.onSample(new VideoSample(picture, this.waiting.shift()));
    }
  }
}

/** In a worker, fetches a decoder if the track is HEVC and the browser has none. Says if it did. */
export async function provideDecoder(track: InputVideoTrack): Promise<boolean> {
  if ((await track.getCodec()) !== 'hevc' || (await track.canDecode())) return false;
  importScripts(self.origin + SCRIPT_URL);
  registerDecoder(SoftwareHevcDecoder);
  return true;
}
