import { zodResolver } from '@hookform/resolvers/zod';
import { type Control, useForm } from 'react-hook-form';
import { z } from 'zod';

import { invitationSeats } from '@/domain/api/invitations';
import { invitationWords } from '@/domain/greeting';
import { LIMITS } from '@/domain/limits';
import { type Role, ROLES } from '@/domain/model';
import { whyNotStartAt } from '@/domain/rules/joining';
import { toLocalDay } from '@/domain/time';
import type { Translate } from '@/i18n/translator';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedInvitation } from '@/services/people/invitations';
import type { InvitationWords } from '@/services/people/people';
import { useNow } from '@/state/hooks';
import { useT } from '@/state/locale';

const USUAL_SEATS = 100;

const typedInvitation = invitationWords.extend({
  kind: z.enum(['person', 'group']),
  role: z.enum(ROLES),
  seats: z.string(),
  /** YYYY-MM-DD. Without one it starts at once. */
  startDay: z.string().nullable(),
});
export type TypedInvitation = z.infer<typeof typedInvitation>;

const startOf = (day: string): number => new Date(`${day}T00:00`).getTime();

function checkedAt(now: number, t: Translate): typeof typedInvitation {
  return typedInvitation.superRefine(({ kind, seats, startDay }, context) => {
    if (kind !== 'group') return;
    const refuse = (field: keyof TypedInvitation, message: string): void =>
      context.addIssue({ code: 'custom', path: [field], message });
    if (!invitationSeats.safeParse(Number(seats)).success) {
      refuse('seats', t('people.form.seatsRange', { count: LIMITS.invitationSeats }));
    }
    if (!startDay) return;
    const isPast = startDay < toLocalDay(new Date(now));
    const refusal = isPast ? 'past_day' : whyNotStartAt(startOf(startDay), now);
    if (refusal) refuse('startDay', t(`failures.${refusal}`));
  });
}

interface InvitationForm {
  control: Control<TypedInvitation>;
  submit(): void;
  fillFrom(invitation: DecryptedInvitation): void;
  isBusy: boolean;
  hasTypedText: boolean;
}

export function useInvitationForm(
  capsule: DecryptedCapsule,
  send: (invitation: InvitationWords & { role: Role; startsAt?: number }) => Promise<void>,
): InvitationForm {
  const t = useT();
  const now = useNow();
  const blank: TypedInvitation = {
    kind: 'person',
    role: 'contributor',
    label: '',
    title: capsule.title ?? '',
    message: '',
    seats: String(USUAL_SEATS),
    startDay: toLocalDay(new Date(now)),
  };
  const { control, handleSubmit, reset, formState } = useForm({
    resolver: zodResolver(checkedAt(now, t)),
    defaultValues: blank,
  });
  const { label, title, message } = formState.dirtyFields;
  return {
    control,
    isBusy: formState.isSubmitting,
    hasTypedText: Boolean(label || title || message),
    submit: handleSubmit(({ kind, seats, startDay, ...rest }) => {
      const startsAt = startDay ? startOf(startDay) : undefined;
      return send(kind === 'group' ? { ...rest, seats: Number(seats), startsAt } : rest);
    }),
    fillFrom: (invitation) =>
      reset({
        ...blank,
        kind: invitation.seats === null ? 'person' : 'group',
        role: invitation.role,
        label: invitation.label,
        title: invitation.greeting?.title ?? blank.title,
        message: invitation.greeting?.message ?? '',
        seats: String(invitation.seats),
        startDay: null,
      }),
  };
}
