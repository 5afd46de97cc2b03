import { readAll } from '@/crypto/byteReader';
import { newId } from '@/crypto/ids';
import { invitationKeys, newInvitationSecrets } from '@/crypto/invitation';
import { nobleEngine } from '@/crypto/nobleEngine';
import { generatePhrase, readPhrase } from '@/crypto/phrase';
import { seal } from '@/crypto/sealedBox';
import { decryptStream, encryptStream } from '@/crypto/stream';
import { failureCode } from '@/services/failures';
import { findInvitationSecret, invitationLink } from '@/services/join/invitationLink';
import { sourceFromBytes } from '@/services/media/byteSource';

import { inPieces, openVectors } from '../../frozen/openVectors';

export const frozenVectors = ({ streams }) => openVectors(nobleEngine, streams);

export async function freshCiphertext({ secret, plaintext, publicKey }) {
  const stream = await readAll(encryptStream(nobleEngine, secret, sourceFromBytes(plaintext)));
  const cutOff = inPieces(stream.subarray(0, -1));
  const capsuleId = newId();
  const link = invitationLink('https://capsule.test', newInvitationSecrets(capsuleId).secret);
  return {
    stream,
    cutOff: await readAll(decryptStream(nobleEngine, secret, cutOff)).catch(failureCode),
    box: seal(publicKey, secret.memoryKey),
    capsuleIds: [capsuleId, invitationKeys(findInvitationSecret(`Join: ${link}!`)).capsuleId],
    phrase: readPhrase(generatePhrase().toUpperCase().replaceAll(' ', ',\u00a0')),
  };
}
