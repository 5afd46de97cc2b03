import type * as Adapter from './letterEditor';

export const fetchLetterEditor: typeof Adapter.fetchLetterEditor = () => import('./browserChunk');
