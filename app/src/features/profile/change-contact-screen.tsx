import { yupResolver } from '@hookform/resolvers/yup';
import { type Customer, formatPhone, type SigningKey } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect } from 'react';
import { FormProvider, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { useProfile, useProfileChange } from '../../api/profile.ts';
import { Button } from '../../ui/button.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { contactSchema } from '../onboarding/application.ts';
import { ContactFields } from '../onboarding/contact-fields.tsx';

export function ChangeContactScreen(): ReactNode {
  const header = <TopBar title={useTranslation('profile').t('changeContact')} />;
  const profile = useProfile();
  const customer = profile.data?.customer;

  if (customer) return <ContactForm header={header} customer={customer} />;

  return (
    <Screen header={header}>
      <NotLoaded query={profile} />
    </Screen>
  );
}

function ContactForm({ header, customer }: { header: ReactNode; customer: Customer }): ReactNode {
  const label = useTranslation('profile').t('save');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const confirmation = useConfirmation(label, 'changeContact');

  const { street, postcode, city, country, phone } = customer;
  const form = useForm({
    mode: 'all',
    resolver: yupResolver(contactSchema),
    defaultValues: { street, postcode, city, country, phone: formatPhone(phone) },
  });
  const { isDirty } = form.formState;

  const save = useProfileChange((api, key: SigningKey) => api.changeContact(form.getValues(), key));
  useEffect(() => {
    if (save.isSuccess) navigation.goBack();
  }, [navigation, save.isSuccess]);

  return (
    <Screen
      header={header}
      footer={
        <>
          <ErrorNotice error={save.error} />
          <Button
            icon="lock"
            label={label}
            onPress={form.handleSubmit(() => confirmation.ask(save.mutate))}
            isDisabled={!isDirty || isOffline}
            isBusy={save.isPending}
          />
        </>
      }
    >
      <FormProvider {...form}>
        <ContactFields />
      </FormProvider>

      {confirmation.sheet}
      <DiscardQuestion hasInput={isDirty && !save.isSuccess} />
    </Screen>
  );
}
