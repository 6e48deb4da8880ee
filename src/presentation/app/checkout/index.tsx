import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useDeliveryDraft } from '@application/store/cart';
import { Button } from '@presentation/base/widgets/button';
import { Deferred } from '@presentation/base/widgets/deferred';
import { FormField } from '@presentation/base/widgets/form-field';
import { Page } from '@presentation/base/widgets/page';
import { SectionTitle } from '@presentation/base/widgets/section-title';
import { checkoutWords } from '@presentation/i18n/checkout';
import { useWords } from '@presentation/i18n/words';
import { EmailField } from '../account/login-fields';
import { onceRestored } from '../shop/once-restored';
import { AddressFields } from './body/address-fields';
import { GiftFields } from './body/gift-fields';
import { type Checkout, useCheckout } from './hooks/use-checkout';
import { useDeliveryForm } from './hooks/use-delivery-form';

export const CheckoutScreen = onceRestored(function DeliveryStep() {
  const { title } = useWords(checkoutWords);
  const checkout = useCheckout();
  return 'obstacle' in checkout ? <Page title={title}>{checkout.obstacle}</Page> : <DeliveryForm {...checkout} />;
});

function DeliveryForm(checkout: Checkout): ReactElement {
  const { cart, terms } = checkout;
  const words = useWords(checkoutWords);
  const navigation = useNavigation();
  const form = useDeliveryForm(checkout);
  const { control } = form;
  const review = form.handleSubmit((delivery) => {
    useDeliveryDraft.setState(delivery);
    navigation.navigate('OrderReview');
  });
  const footer = <Button testID="to-review" label={words.toReview} onPress={() => review()} />;
  return (
    <Page testID="checkout" title={words.title} footer={footer}>
      <AddressFields form={form} />
      <SectionTitle title={words.contact} />
      <EmailField control={control} name="email" testID="buyer-email" hint={terms.sendsMail ? words.emailHint : ''} />
      {terms.sendsSms && (
        <FormField
          control={control}
          name="smsPhone"
          label={words.smsPhone}
          hint={words.smsHint}
          invalid={words.smsInvalid}
          inputMode="tel"
          autoComplete="tel"
        />
      )}
      <Deferred>
        <GiftFields control={control} items={cart.items} />
      </Deferred>
    </Page>
  );
}
