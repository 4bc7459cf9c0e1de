import { z } from 'zod';

import { chargesInput, field, type Shipment } from '@haulbook/data';

import { FormScreen, Sheet } from '@app/components';
import { useForm } from '@app/data';

import { type PriceForm, priceValuesOf } from '../booking-values';
import { useConflictWords } from '../hooks/useConflictWords';
import { type Pricing, usePricing, withPriceChecks } from '../hooks/usePricing';

import { PriceGroup } from './PriceGroup';

const TITLE = 'Correct Freight';
const correction = z.object({
  freight: field.money.optional(),
  charges: chargesInput,
  freightReason: field.optionalText(),
});

interface Props {
  shipment: Shipment;
  onClose: () => void;
}

export function FreightSheet({ shipment, onClose }: Props) {
  const form = useForm(
    withPriceChecks(correction, () => pricing),
    {
      draft: 'freight',
      edit: {
        saveWith: 'updateShipment',
        record: shipment,
        valuesOf: priceValuesOf,
        bodyOf: output => ({ ...output, ...pricing.editBody(output) }),
        confirm: (changes, record) => pricing.moneyQuestion(changes, record),
        ...useConflictWords(),
        onSaved: onClose,
      },
    },
  ) as unknown as PriceForm;
  const pricing: Pricing = usePricing(form.getValues, shipment.customerId, {
    edited: shipment,
  });
  return (
    <Sheet title={TITLE} onClose={onClose}>
      <FormScreen title={TITLE} form={pricing.watchingSave(form)}>
        <PriceGroup
          {...{ form, pricing }}
          title={shipment.waybill}
          footer="The audit trail keeps the old amounts."
        />
      </FormScreen>
    </Sheet>
  );
}
