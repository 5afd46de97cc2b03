import { foldTypedCase } from '@/domain/text';

const ADDRESS = /^(https?:\/\/)?([a-z\d]([a-z\d.-]*[a-z\d])?|\[[a-f\d:]+\])(:\d{1,5})?(?=[/?#]|$)/;

/** The origin in a typed address or a pasted link, or null. Without a scheme it is HTTPS. */
export function readServerOrigin(typed: string): string | null {
  const match = ADDRESS.exec(foldTypedCase(typed.trim()));
  return match && `${match[1] ? '' : 'https://'}${match[0]}`;
}
