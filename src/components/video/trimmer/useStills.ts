import { base64 } from '@scure/base';
import { useEffect, useRef, useState } from 'react';

import { drawFrames } from '@/platform/video/videoFrames';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { TrimRange } from '@/services/video/trimRange';

/**
 * Evenly spaced stills of a span: null until the first are drawn, and none if this device cannot
 * draw the clip. They stay in memory, so there is nothing readable to clear away.
 */
export function useStills(
  file: PickedFile,
  { startMs, endMs }: TrimRange,
  count: number,
  edge: number,
): string[] | null {
  const [stills, setStills] = useState<string[] | null>(null);
  const drawing = useRef(Promise.resolve());

  // One span at a time, passing over those that a drag has already left.
  useEffect(() => {
    let isWanted = true;
    drawing.current = drawing.current.then(async () => {
      if (!isWanted) return;
      const requests = Array.from({ length: count }, (_, index) => ({
        atMs: startMs + ((index + 0.5) / count) * (endMs - startMs),
        edge,
      }));
      const frames = await drawFrames(file, requests);
      setStills(frames.map((jpeg) => `data:image/jpeg;base64,${base64.encode(jpeg)}`));
    });
    return () => void (isWanted = false);
  }, [file, startMs, endMs, count, edge]);

  return stills;
}
