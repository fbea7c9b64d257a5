import { type FieldOfKind, OFFERS, OFFER_LABELS, type Offer } from '@alumni/domain/profiles';
import { FilterCheckbox } from '@alumni/ui';

import { useProfileField } from '../../../model/useProfileField';

export const OffersQuestion = ({ name }: { name: FieldOfKind<'offers'> }) => {
  const { field, label, hint } = useProfileField(name);
  const choose = (offer: Offer, isOffered: boolean) =>
    field.onChange(
      OFFERS.filter((other) => (other === offer ? isOffered : field.value.includes(other))),
    );

  return (
    <fieldset className="col-span-full min-w-0">
      <legend className="mb-1.5 label-mono text-subtle">{label}</legend>
      <div className="grid gap-x-5 gap-y-1 sm:grid-cols-2">
        {OFFERS.map((offer) => (
          <FilterCheckbox
            key={offer}
            checked={field.value.includes(offer)}
            onChange={(isOffered) => choose(offer, isOffered)}
          >
            {OFFER_LABELS[offer]}
          </FilterCheckbox>
        ))}
      </div>
      <p className="mt-1.5 text-sm text-subtle">{hint}</p>
    </fieldset>
  );
};
