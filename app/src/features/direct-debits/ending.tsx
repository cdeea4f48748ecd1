import type { Collection } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '../../ui/notice.tsx';

/** How a collection ended, where the money is, and whether the bill still stands. */
export function Ending({ collection }: { collection: Collection }): ReactNode {
  const { t } = useTranslation(['directDebits', 'ui']);
  const navigation = useNavigation();
  const { id, state, obstacle, creditorName: name } = collection;

  const stillOwed = t('ended.stillOwed', { name });
  const seePayment = {
    label: t('ended.seePayment'),
    onPress: () => navigation.navigate('Transaction', { transactionId: id }),
  };

  switch (state) {
    case 'announced':
    case 'paid':
      return null;
    case 'returned': {
      const cause = obstacle ? t(`cause.${obstacle}`, { defaultValue: '' }) : '';
      const text = `${cause} ${t('ended.nothingLeft')} ${stillOwed}`.trim();

      return <Notice icon="returned" title={t('ended.returned')} text={text} />;
    }
    case 'cancelled':
      return (
        <Notice
          icon="returned"
          tone="accent"
          title={t('ended.cancelled', { name })}
          text={t('ended.nothingLeft')}
        />
      );
    case 'refunded':
    case 'reversed':
      return (
        <Notice
          icon="returned"
          tone="accent"
          title={t(`ended.${state}`, { name })}
          text={state === 'refunded' ? `${t('ended.isBack')} ${stillOwed}` : t('ended.isBack')}
          action={seePayment}
        />
      );
    default:
      return (
        <Notice
          icon="unknown"
          title={t('ui:unknownStatus.title')}
          text={t('ui:unknownStatus.text')}
        />
      );
  }
}
