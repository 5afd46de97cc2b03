import { VideoSample } from 'mediabunny';

/** Sizes are rounded to even numbers, which changes a shape this much at most. */
const SHAPE_TOLERANCE = 0.02;
const HDR_TRANSFERS = ['pq', 'hlg'];

interface Size {
  width: number;
  height: number;
}

/**
 * An encoder scales what it is given. For a frame that was decoded in software that takes a
 * fraction of the time that a canvas does.
 */
function needsOnlyScaling(sample: VideoSample, { width, height }: Size): boolean {
  const shape = sample.displayWidth / sample.displayHeight;
  return (
    sample.format === 'I420' &&
    sample.rotation === 0 &&
    !sample.flip &&
    !HDR_TRANSFERS.includes(sample.colorSpace.transfer ?? '') &&
    Math.abs((shape * height) / width - 1) < SHAPE_TOLERANCE
  );
}

/** What makes each frame upright, in normal colour and of one shape. */
export function frameFitter(size: Size): (sample: VideoSample) => VideoSample {
  let pen: OffscreenCanvasRenderingContext2D | null = null;
  return (sample) => {
    if (needsOnlyScaling(sample, size)) return sample;
    pen ??= new OffscreenCanvas(size.width, size.height).getContext('2d', { alpha: false });
    if (!pen) throw new Error('There is no room for a canvas.');
    pen.imageSmoothingQuality = sample.displayWidth > 2 * size.width ? 'medium' : 'low';
    pen.fillRect(0, 0, size.width, size.height);
    // Turning the phone during a browser's recording changes the shape of its frames.
    sample.drawWithFit(pen, { fit: 'contain' });
    return new VideoSample(pen.canvas, { timestamp: sample.timestamp, duration: sample.duration });
  };
}
