import { type InputVideoTrack, VideoSample } from 'mediabunny';

import { IS_CHROMIUM, IS_WEBKIT_GTK } from './engines.web';
import { prepareToPaint } from './framePainter.web';

/** Sizes are rounded to even numbers, which changes a shape this much at most. */
const SHAPE_TOLERANCE = 0.02;

interface Size {
  width: number;
  height: number;
}

/**
 * An encoder scales what it is given. For a frame that was decoded in software that takes a
 * fraction of the time that a canvas does. WebKit's encoder fails on such a frame's colour space.
 */
function needsOnlyScaling(sample: VideoSample, { width, height }: Size): boolean {
  const shape = sample.displayWidth / sample.displayHeight;
  return (
    IS_CHROMIUM &&
    sample.format === 'I420' &&
    sample.rotation === 0 &&
    !sample.flip &&
    Math.abs((shape * height) / width - 1) < SHAPE_TOLERANCE
  );
}

/** WebKitGTK's frame of a canvas goes on changing with it, so there the pixels are copied out. */
function snapshot(
  pen: OffscreenCanvasRenderingContext2D,
  { timestamp, duration }: VideoSample,
): VideoSample {
  if (!IS_WEBKIT_GTK) return new VideoSample(pen.canvas, { timestamp, duration });
  const { data, width, height } = pen.getImageData(0, 0, pen.canvas.width, pen.canvas.height);
  return new VideoSample(data, {
    timestamp,
    duration,
    format: 'RGBA',
    codedWidth: width,
    codedHeight: height,
  });
}

/** What makes each frame upright, in normal colour and of one shape. */
export async function frameFitterFor(
  track: InputVideoTrack,
  size: Size,
): Promise<(sample: VideoSample) => VideoSample> {
  const [paint, isHdr] = [await prepareToPaint(track), await track.hasHighDynamicRange()];
  let pen: OffscreenCanvasRenderingContext2D | null = null;
  return (sample) => {
    if (!isHdr && needsOnlyScaling(sample, size)) return sample;
    pen ??= new OffscreenCanvas(size.width, size.height).getContext('2d', { alpha: false });
    if (!pen) throw new Error('There is no room for a canvas.');
    pen.imageSmoothingQuality = sample.displayWidth > 2 * size.width ? 'medium' : 'low';
    pen.fillRect(0, 0, size.width, size.height);
    paint(sample, pen);
    return snapshot(pen, sample);
  };
}
