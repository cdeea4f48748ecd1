import type { Collection, Creditor } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { usePotOrMain, useToday } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';

export function nameOf({ name, creditorId }: Creditor): string {
  return name ?? creditorId;
}

export function AnnouncedList({ collections }: { collections: Collection[] }): ReactNode {
  const { t } = useTranslation('directDebits');
  if (collections.length === 0) return null;

  return (
    <Section title={t('announced')}>
      <Card>
        {collections.map((collection) => (
          <CollectionRow key={collection.id} collection={collection} />
        ))}
      </Card>
    </Section>
  );
}

function CollectionRow({ collection }: { collection: Collection }): ReactNode {
  const { t } = useTranslation('directDebits');
  const { money, nearDate } = useFormat();
  const navigation = useNavigation();
  const today = useToday();
  const { id, creditorName, amountCents, dueDay, obstacle } = collection;
  const pot = usePotOrMain(collection.potId);

  const when = dueDay > today ? nearDate(dueDay, today) : t('today');
  const note = obstacle ? t([`held.${obstacle}`, 'held.unknown']) : pot.name;

  return (
    <Row
      leading={<Badge initialsOf={creditorName} tone={obstacle ? 'warning' : 'accent'} />}
      title={creditorName}
      subtitle={`${when} · ${note}`}
      subtitleColour={obstacle ? 'warning' : 'muted'}
      figure={<Text variant="strong">{money(amountCents)}</Text>}
      trailing={false}
      onPress={() => navigation.navigate('Collection', { collectionId: id })}
    />
  );
}

/** By default it says how the creditor is paid. One that is held back always says that instead. */
export function CreditorRow({ creditor, hint }: { creditor: Creditor; hint?: string }): ReactNode {
  const { t } = useTranslation(['directDebits', 'ui']);
  const { roundMoney } = useFormat();
  const navigation = useNavigation();
  const { creditorId, status, maxCents } = creditor;
  const pot = usePotOrMain(creditor.potId);

  const isAllowed = status === 'allowed';
  const from = t('creditor.from', { pot: pot.name });
  const terms = maxCents
    ? `${from} · ${t('creditor.atMost', { amount: roundMoney(maxCents) })}`
    : from;

  return (
    <Row
      leading={
        status === 'blocked' ? (
          <Badge icon="block" tone="warning" />
        ) : (
          <Badge initialsOf={nameOf(creditor)} tone={isAllowed ? 'accent' : 'warning'} />
        )
      }
      title={nameOf(creditor)}
      subtitle={
        isAllowed ? (hint ?? terms) : t([`creditor.status.${status}`, 'ui:unknownStatus.title'])
      }
      subtitleColour={isAllowed ? 'muted' : 'warning'}
      onPress={() => navigation.navigate('Creditor', { creditorId }, { pop: true })}
    />
  );
}
