import type { ComponentProps, ReactNode } from 'react';
import { type Control, useFormState } from 'react-hook-form';

import { Button } from '@/components/kit';
import type { Draft } from '@/services/adding/draft';

type Props = ComponentProps<typeof Button> & { control: Control<Draft> };

/** Follows the form's checking by itself, so that a press does not redraw the whole form. */
export function SubmitButton({ control, isBusy, ...button }: Props): ReactNode {
  const { isSubmitting } = useFormState({ control });
  return <Button {...button} isBusy={!button.isDisabled && (isBusy || isSubmitting)} />;
}
