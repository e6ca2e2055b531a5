import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { z } from 'zod';
import { useResumeAfterUnlock } from '../../hooks/lock/useResumeAfterUnlock';
import Button from '../common/Button';
import FormField from '../common/FormField';

type Props = {
  label: string;
  initial: string;
  schema: z.ZodType<number, string>;
  saveLabel: string;
  onSave: (price: number) => void;
};

export default function PriceForm({
  label,
  initial,
  schema,
  saveLabel,
  onSave,
}: Props): ReactElement {
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ price: schema })),
    defaultValues: { price: initial },
  });
  useResumeAfterUnlock(formState.isDirty);
  const save = handleSubmit(({ price }) => onSave(price));
  return (
    <>
      <FormField
        control={control}
        name="price"
        label={label}
        inputMode="decimal"
        selectTextOnFocus
        onSubmitEditing={() => save()}
      />
      <Button label={saveLabel} onPress={save} />
    </>
  );
}
