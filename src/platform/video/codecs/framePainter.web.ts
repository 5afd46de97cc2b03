import type { InputVideoTrack, VideoSample } from 'mediabunny';

import { isHdrTransfer, toneMapper } from '@/services/video/toneMapping';

import { IS_APPLE_WEBKIT } from './engines.web';
import { provideDecoder } from './hevcDecoder.web';

export type FramePainter = (sample: VideoSample, pen: OffscreenCanvasRenderingContext2D) => void;

function greyAs(transfer: string): number | undefined {
  const frame = new VideoFrame(new Uint8Array(6).fill(128), {
    format: 'I420',
    codedWidth: 2,
    codedHeight: 2,
    timestamp: 0,
    colorSpace: {
      primaries: 'bt2020',
      matrix: 'bt2020-ncl',
      transfer,
    } as unknown as VideoColorSpaceInit,
  });
  const pen = new OffscreenCanvas(2, 2).getContext('2d');
  pen?.drawImage(frame, 0, 0);
  frame.close();
  return pen?.getImageData(0, 0, 1, 1).data[0];
}

/**
 * Chromium maps HDR as it draws, and Firefox does not. Safari is not tried: its system may map what
 * it decodes but not a frame made up here, and mapping twice is worse than not at all.
 */
function drawsHdrAsItIs(): boolean {
  return !IS_APPLE_WEBKIT && greyAs('pq') === greyAs('bt709');
}

/**
 * Gets a decoder for a track if it needs one, and gives what draws its frames upright and in normal
 * colour, as large as a canvas allows.
 */
export async function prepareToPaint(track: InputVideoTrack): Promise<FramePainter> {
  const isOurDecoder = await provideDecoder(track);
  const transfer: unknown = (await track.getColorSpace()).transfer;
  const map = isHdrTransfer(transfer) && (isOurDecoder || drawsHdrAsItIs()) && toneMapper(transfer);
  return (sample, pen) => {
    // Turning the phone during a browser's recording changes the shape of its frames.
    sample.drawWithFit(pen, { fit: 'contain' });
    if (!map) return;
    const picture = pen.getImageData(0, 0, pen.canvas.width, pen.canvas.height);
    map(picture.data);
    pen.putImageData(picture, 0, 0);
  };
}
