import { addDays, limits } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Notice } from '../../ui/notice.tsx';
import { restsOnEstimates, useForecast } from './api.ts';
import { useDays } from './use-days.ts';

/** The first shortfall of the next three days, if there is one. */
export function ShortfallNotice(): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'notice' });
  const { roundMoney } = useFormat();
  const { label, when } = useDays();
  const navigation = useNavigation();
  const today = useToday();
  const forecast = useForecast().data;

  const lastDay = addDays(today, limits.shortfallWarningDays);
  const [first] = (forecast?.pots ?? [])
    .flatMap(({ shortOn, ...rest }) => (shortOn ? [{ ...rest, shortOn }] : []))
    .filter(({ shortOn }) => shortOn >= today && shortOn <= lastDay)
    .sort((a, b) => a.shortOn.localeCompare(b.shortOn));
  const pot = useAccount(({ pots }) => pots.find(({ id }) => id === first?.potId));

  if (!forecast || !first || !pot) return null;

  const { shortOn, shortCents, shortFor } = first;
  const certain = shortOn === today ? 'shortToday' : 'short';

  return (
    <Notice
      icon="upcoming"
      title={t(restsOnEstimates(forecast, first) ? 'mayBeShort' : certain, {
        pot: pot.name,
        amount: roundMoney(shortCents),
      })}
      text={shortFor ? t('for', { when: when(shortOn), name: shortFor }) : label(shortOn)}
      action={{ label: t('fix'), onPress: () => navigation.navigate('Pot', { potId: pot.id }) }}
    />
  );
}
