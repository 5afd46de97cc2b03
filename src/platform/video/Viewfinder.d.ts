import type { ReactNode } from 'react';

import type { ViewfinderProps } from './camcorder';

/** Fills its parent with the camera's picture, after asking for the camera and the microphone. */
export function Viewfinder(props: ViewfinderProps): ReactNode;
