import type { IconName } from '@/components/kit';
import type { ReviewStatus } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { StatusTone } from '@/theme';

export const KIND_ICONS: Record<DecryptedMemory['kind'], IconName> = {
  photo: 'image-outline',
  video: 'videocam-outline',
  voice: 'mic-outline',
  letter: 'mail-outline',
  unknown: 'alert-circle-outline',
};

export const BADGES = {
  pending: { icon: 'hourglass-outline', tone: 'warning' },
  approved: { icon: 'checkmark', tone: 'success' },
  left_out: { icon: 'close', tone: 'danger' },
  faded: { icon: 'eye-off-outline', tone: 'danger' },
} as const satisfies Record<ReviewStatus, { icon: IconName; tone: StatusTone }>;

export function hasSound(kind: DecryptedMemory['kind'] | undefined): boolean {
  return kind === 'video' || kind === 'voice';
}

/** Null once the fade day has passed: the badge then stands alone. */
export function msUntilFade({ fadeAt }: DecryptedMemory, now: number): number | null {
  const ms = Date.parse(fadeAt) - now;
  return ms > 0 ? ms : null;
}
