import type { ReactElement } from 'react';
import type { Plan } from '../../../contracts/plan';
import { plainPrice } from '../../domain/format/numbers';
import { enterExit, enterFill, moveStop } from '../../domain/plans/planEdits';
import { movedStopSchema, priceSchema } from '../../domain/plans/tradePlan';
import { inPlanShares } from '../../domain/plans/typedPrice';
import { usePlanEditing } from '../../hooks/plans/usePlanEditing';
import type { PlanReading } from '../../hooks/plans/usePlanReading';
import Sheet from '../common/Sheet';
import Text from '../common/Text';
import PresentPrice from './PresentPrice';
import PriceForm from './PriceForm';

const STEPS = {
  fill: {
    title: 'Your fill',
    detail:
      'The price that you really got in at. A waiting plan is open from now.',
    label: 'Fill price',
    saveLabel: 'Save fill',
    edit: enterFill,
  },
  stop: {
    title: 'Move the stop',
    detail: 'It holds from now on. Change the order at your broker too.',
    label: 'New stop',
    saveLabel: 'Save stop',
    edit: moveStop,
  },
  close: {
    title: 'Close the plan',
    detail: 'This ends the record for good, and sends nothing to your broker.',
    label: 'Exit price',
    saveLabel: 'Close at this price',
    edit: enterExit,
  },
  exit: {
    title: 'Your exit',
    detail: 'The price that you really got out at.',
    label: 'Exit price',
    saveLabel: 'Save exit',
    edit: enterExit,
  },
};

export type PriceStep = keyof typeof STEPS;

type Props = {
  step: PriceStep;
  plan: Plan;
  reading: PlanReading;
  onClose: () => void;
};

/** Asks for one price of a plan. */
export default function PlanPriceSheet({
  step,
  plan,
  reading: { standing, price, decimals, splitDoubt },
  onClose,
}: Props): ReactElement {
  const { now, apply } = usePlanEditing(plan.symbol);
  const { title, detail, edit, ...labels } = STEPS[step];
  const initial = {
    fill: standing.fill ?? standing.entry,
    stop: standing.stopNow,
    close: price,
    exit: standing.exit,
  }[step];
  const schema =
    step === 'stop' ? movedStopSchema(standing, price) : priceSchema;

  function save(typed: number): void {
    apply(plan.id, edit(typed, now()));
    onClose();
  }

  return (
    <Sheet title={title} onClose={onClose}>
      <Text tone="muted">{detail}</Text>
      {price !== null && (
        <PresentPrice symbol={plan.symbol} decimals={decimals} />
      )}
      <PriceForm
        {...labels}
        initial={initial === null ? '' : plainPrice(initial, decimals)}
        schema={inPlanShares(schema, standing, price, splitDoubt)}
        onSave={save}
      />
    </Sheet>
  );
}
