import type { ReactNode } from 'react';

import { ChoiceGroup, type IconName } from '@/components/kit';
import { type Role, ROLES } from '@/domain/model';
import type { MaybeRefusal } from '@/domain/refusals';
import { useT } from '@/state/locale';

const ROLE_ICONS: Record<Role, IconName> = {
  owner: 'key-outline',
  contributor: 'create-outline',
  viewer: 'eye-outline',
};

interface RoleChoiceProps {
  value: Role;
  onChange(role: Role): void;
  /** A role with a reason against it is disabled, and shows the reason. */
  whyNot?(role: Role): MaybeRefusal;
}

export function RoleChoice({ value, onChange, whyNot }: RoleChoiceProps): ReactNode {
  const t = useT();
  const options = ROLES.map((role) => {
    const refusal = whyNot?.(role);
    return {
      value: role,
      icon: ROLE_ICONS[role],
      title: t(`people.role.${role}`),
      detail: refusal ? t(`failures.${refusal}`) : t(`people.can.${role}`),
      isDisabled: Boolean(refusal),
    };
  });
  return (
    <ChoiceGroup
      isInner
      label={t('people.roleLabel')}
      options={options}
      value={value}
      onChange={onChange}
    />
  );
}
