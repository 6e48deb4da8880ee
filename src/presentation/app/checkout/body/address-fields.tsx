import { memo, type ReactElement } from 'react';
import type { UseFormReturn } from 'react-hook-form';
import type { Delivery } from '@domain/store/delivery';
import { Chip, ChipRow } from '@presentation/base/widgets/chip';
import type { FieldProps } from '@presentation/base/widgets/field';
import { FormField } from '@presentation/base/widgets/form-field';
import { SectionTitle } from '@presentation/base/widgets/section-title';
import { checkoutWords } from '@presentation/i18n/checkout';
import { useWords } from '@presentation/i18n/words';
import { usePostcodeFill } from '../hooks/use-postcode-fill';
import { PrefectureField } from '../items/prefecture-field';

export const AddressFields = memo(function AddressFields({ form }: { form: UseFormReturn<Delivery> }): ReactElement {
  const words = useWords(checkoutWords);
  const { isUnknown, choices, choose } = usePostcodeFill(form);

  function field(
    part: 'name' | 'postcode' | 'city' | 'street' | 'phone',
    props: Partial<FieldProps> & { missing?: string },
  ): ReactElement {
    return (
      <FormField
        control={form.control}
        name={`address.${part}`}
        testID={`address-${part}`}
        label={words[part]}
        invalid={words[`${part}Invalid`]}
        {...props}
      />
    );
  }

  return (
    <>
      <SectionTitle title={words.deliverTo} />
      {field('name', { missing: words.nameMissing, autoComplete: 'name' })}
      {field('postcode', {
        hint: isUnknown ? words.postcodeUnknown : words.postcodeHint,
        placeholder: '1234567',
        inputMode: 'numeric',
        autoComplete: 'postal-code',
      })}
      {choices.length > 0 && (
        <ChipRow>
          {choices.map((area, at) => (
            <Chip key={at} icon="location-outline" label={area.city + area.town} onPress={() => choose(area)} />
          ))}
        </ChipRow>
      )}
      <PrefectureField control={form.control} />
      {field('city', { missing: words.cityMissing, textContentType: 'addressCity' })}
      {field('street', { missing: words.streetMissing, autoComplete: 'street-address' })}
      {field('phone', { inputMode: 'tel', autoComplete: 'tel' })}
    </>
  );
});
