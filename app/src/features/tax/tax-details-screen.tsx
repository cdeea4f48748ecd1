import { yupResolver } from '@hookform/resolvers/yup';
import { countriesNeedingNumber, parseTaxNumber, type TaxDetails } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useEffect } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { boolean, type InferType, object, string } from 'yup';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { DiscardQuestion } from '../../ui/discard-question.tsx';
import { type Checked, FormField, ruled } from '../../ui/form.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { Text } from '../../ui/text.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { CountryField } from '../onboarding/country-field.tsx';
import { useNewUntil } from '../security/api.ts';
import { NewPhoneNotice } from '../security/new-phone-notice.tsx';
import { type Declaration, useDeclareTaxDetails, useTaxDetails } from './api.ts';
import { numberLabelOf } from './number-label.ts';

function optionalNumber(text: string, country: string | undefined): Checked<string | undefined> {
  return text.trim() ? parseTaxNumber(text, country) : { ok: true, value: undefined };
}

const schema = object({
  residencyCountry: string().defined(),
  taxCountry: string().defined(),
  nationality: string().defined(),
  saysUsPerson: boolean().defined(),
  taxNumber: ruled((text, { taxCountry }) => optionalNumber(text, taxCountry)),
  usTaxNumber: ruled((text) => optionalNumber(text, 'US')),
});
type Values = InferType<typeof schema>;

function isAmerican({ nationality, taxCountry }: Partial<Values>): boolean {
  return nationality === 'US' || taxCountry === 'US';
}

function declarationOf({
  saysUsPerson,
  taxNumber,
  usTaxNumber,
  ...countries
}: Values): Declaration {
  return {
    ...countries,
    isUsPerson: saysUsPerson || isAmerican(countries),
    taxNumber: taxNumber.trim() || undefined,
    usTaxNumber: usTaxNumber.trim() || undefined,
  };
}

export function TaxDetailsScreen(): ReactNode {
  const header = <TopBar title={useTranslation('tax').t('title')} />;
  const query = useTaxDetails();

  if (query.data) return <TaxForm header={header} known={query.data} />;

  return (
    <Screen header={header}>
      <NotLoaded query={query} />
    </Screen>
  );
}

function TaxForm({ header, known }: { header: ReactNode; known: TaxDetails }): ReactNode {
  const { t } = useTranslation(['tax', 'onboarding']);
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const isNewPhone = useNewUntil() !== undefined;
  const confirmation = useConfirmation(t('save'), 'declareTaxDetails');

  const form = useForm({
    mode: 'all',
    resolver: yupResolver(schema),
    defaultValues: {
      residencyCountry: known.residencyCountry,
      taxCountry: known.taxCountry,
      nationality: known.nationality ?? known.residencyCountry,
      saysUsPerson: known.isUsPerson ?? false,
      taxNumber: '',
      usTaxNumber: '',
    },
  });
  const { isDirty } = form.formState;
  const declaration = useWatch({ control: form.control, compute: declarationOf });
  const [, secondCountry] = countriesNeedingNumber(declaration);

  const save = useDeclareTaxDetails(() => declarationOf(form.getValues()));
  useEffect(() => {
    if (save.isSuccess) navigation.goBack();
  }, [navigation, save.isSuccess]);

  // A field that is out of view must not hold the form back.
  useEffect(() => {
    if (!secondCountry) form.resetField('usTaxNumber');
  }, [form, secondCountry]);

  const countryField = (name: 'nationality' | 'residencyCountry' | 'taxCountry'): ReactNode => (
    <CountryField
      label={t(name === 'nationality' ? name : `onboarding:fields.${name}`)}
      value={declaration[name]}
      onChange={(code) => {
        form.setValue(name, code, { shouldDirty: true });
        void form.trigger('taxNumber');
      }}
    />
  );

  function numberField(name: 'taxNumber' | 'usTaxNumber', country: string): ReactNode {
    const label = numberLabelOf(country);
    const ending = known.numberEndings[country];
    const advice = t(label === 'bsn' ? 'whereIsBsn' : 'noNumberYet');

    return (
      <FormField
        form={form}
        name={name}
        label={t(label)}
        hint={ending ? t('onFile', { ending }) : advice}
        inputMode={label === 'taxNumber' ? 'text' : 'numeric'}
        autoCapitalize="characters"
        autoCorrect={false}
        autoComplete="off"
      />
    );
  }

  return (
    <Screen
      header={header}
      footer={
        <>
          <ErrorNotice error={save.error} />
          <Button
            icon="lock"
            label={t('save')}
            onPress={form.handleSubmit(() => confirmation.ask(save.mutate))}
            isDisabled={isOffline || isNewPhone || (!isDirty && known.nationality !== null)}
            isBusy={save.isPending}
          />
        </>
      }
    >
      <NewPhoneNotice />
      <Text colour="muted">{t('why')}</Text>

      {countryField('nationality')}
      <Card>
        <SwitchRow
          title={t('usPerson')}
          subtitle={t('usPersonText')}
          isOn={declaration.isUsPerson}
          onChange={(isOn) => form.setValue('saysUsPerson', isOn, { shouldDirty: true })}
          isDisabled={isAmerican(declaration)}
        />
      </Card>
      {countryField('residencyCountry')}
      {countryField('taxCountry')}
      {numberField('taxNumber', declaration.taxCountry)}
      {secondCountry && numberField('usTaxNumber', secondCountry)}

      {confirmation.sheet}
      <DiscardQuestion hasInput={isDirty && !save.isSuccess} />
    </Screen>
  );
}
