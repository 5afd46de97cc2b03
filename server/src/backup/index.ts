export { backUp } from './backUp';
export { restore, verify } from './restore';
