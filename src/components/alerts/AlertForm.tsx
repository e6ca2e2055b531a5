import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import type { Condition } from '../../../contracts/alert';
import { percentFrom } from '../../../trading/fibonacci';
import {
  alertFormSchema,
  type TypedAlert,
} from '../../domain/alerts/alertForm';
import { alertDecimals, conditionWords } from '../../domain/alerts/alertWords';
import { formatPercent, formatPrice } from '../../domain/format/numbers';
import { useResumeAfterUnlock } from '../../hooks/lock/useResumeAfterUnlock';
import Button from '../common/Button';
import type { Choice } from '../common/choice';
import FormField from '../common/FormField';
import Segmented from '../common/Segmented';
import Text from '../common/Text';

const CONDITIONS: Choice<Condition>[] = [
  { value: 'touches', label: 'Touches' },
  { value: 'closesAbove', label: 'Closes above' },
  { value: 'closesBelow', label: 'Closes below' },
];

type Props = {
  initial: string;
  priceNow: number;
  decimals: number;
  onSave: (typed: TypedAlert) => void;
};

export default function AlertForm({
  initial,
  priceNow,
  decimals,
  onSave,
}: Props): ReactElement {
  const schema = alertFormSchema(priceNow);
  const { control, formState, handleSubmit, setValue } = useForm({
    resolver: zodResolver(schema),
    defaultValues: { condition: CONDITIONS[0].value, price: initial },
  });
  useResumeAfterUnlock(formState.isDirty);
  const [condition, price] = useWatch({
    control,
    name: ['condition', 'price'],
  });
  const typed = schema.safeParse({ condition, price }).data;
  const save = handleSubmit(values => onSave(values));
  const now = formatPrice(priceNow, decimals);

  return (
    <>
      <Segmented
        label="Fires when the price"
        choices={CONDITIONS}
        value={condition}
        onChange={value => setValue('condition', value, { shouldDirty: true })}
      />
      <FormField
        control={control}
        name="price"
        label="Alert price"
        inputMode="decimal"
        selectTextOnFocus
        onSubmitEditing={() => save()}
      />
      <Text>
        {typed
          ? `Fires once, when the price ${conditionWords({ ...typed, priceAtStart: priceNow })} ${formatPrice(typed.price, alertDecimals(typed.price, decimals))} in regular hours. That is ${formatPercent(percentFrom(priceNow, typed.price))} from ${now}.`
          : `The last price is ${now}.`}
      </Text>
      <Button label="Set alert" onPress={save} />
    </>
  );
}
