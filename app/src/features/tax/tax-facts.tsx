import { countriesNeedingNumber } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Card, Fact } from '../../ui/card.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Row } from '../../ui/row.tsx';
import { countryName } from '../onboarding/country-field.tsx';
import { useTaxDetails } from './api.ts';
import { numberLabelOf } from './number-label.ts';

export function TaxFacts(): ReactNode {
  const { t } = useTranslation(['tax', 'profile']);
  const { language } = useFormat();
  const navigation = useNavigation();
  const query = useTaxDetails();
  if (!query.data) return <NotLoaded query={query} isSmall />;

  const { residencyCountry, taxCountry, nationality, isUsPerson, numberEndings } = query.data;

  return (
    <Card>
      <Fact name={t('profile:residency')} value={countryName(residencyCountry, language)} />
      <Fact name={t('profile:taxCountry')} value={countryName(taxCountry, language)} />
      {nationality && <Fact name={t('nationality')} value={countryName(nationality, language)} />}
      {isUsPerson && <Fact name={t('usStatus')} value={t('yes')} />}
      {countriesNeedingNumber(query.data).map((country) => {
        const ending = numberEndings[country];
        const value = ending ? t('ending', { ending }) : t('missing');

        return <Fact key={country} name={t(numberLabelOf(country))} value={value} />;
      })}
      <Row title={t('change')} onPress={() => navigation.navigate('TaxDetails')} />
    </Card>
  );
}
