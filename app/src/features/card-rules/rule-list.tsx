import type { CardRule, RuleScope } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button, IconButton } from '../../ui/button.tsx';
import { Card, Heading } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { isOutranked, useLinkEnd } from '../cards/link-end.tsx';
import { RuleRow } from './rule-row.tsx';
import { RuleSheet } from './rule-sheet.tsx';

const SHOWN_AT_FIRST = 5;

interface Props {
  rules: CardRule[];
  title: string;
  /** Stands in place of an empty list. */
  invitation: { title: string; text: string };
  /** Set where all these rules, and a new one, are for one pot. */
  potId?: string;
}

export function RuleList({ rules, title, invitation, potId }: Props): ReactNode {
  const { t } = useTranslation('cardRules');
  const navigation = useNavigation();
  const isOffline = useIsOffline();
  const linkEnd = useLinkEnd();
  const pots = useAccount((account) => account.pots);
  const linkedPot = potOrMain(
    pots,
    useAccount(({ card }) => card?.linkedPotId),
  );
  const [showsAll, setShowsAll] = useState(false);
  const [opened, setOpened] = useState<RuleScope>();

  const add = (): void => navigation.navigate('NewCardRule', { potId });
  const close = (): void => setOpened(undefined);

  function warningAbout(rule: CardRule): string | undefined {
    if (linkEnd && isOutranked(rule, linkedPot.id)) {
      return t('outranked', { pot: linkedPot.name, day: linkEnd.day });
    }

    return potOrMain(pots, rule.potId).balanceCents === 0 ? t('empty') : undefined;
  }

  if (rules.length === 0) {
    return (
      <Card>
        <Row
          leading={<Badge icon="suggestion" />}
          title={invitation.title}
          subtitle={invitation.text}
          onPress={add}
          isDisabled={isOffline}
        />
      </Card>
    );
  }

  // The newest are last, and one that was just made must be in view.
  const shown = showsAll ? rules : rules.slice(-SHOWN_AT_FIRST);

  return (
    <>
      <Heading
        title={title}
        action={
          <IconButton
            icon="add"
            colour="accent"
            ground="accentGround"
            label={t('add')}
            onPress={add}
            isDisabled={isOffline}
          />
        }
      />

      <Card>
        {shown.map((rule) => (
          <RuleRow
            key={rule.id}
            scope={rule.scope}
            potId={potId ? undefined : rule.potId}
            subtitle={warningAbout(rule)}
            subtitleColour="warning"
            onPress={() => setOpened(rule.scope)}
          />
        ))}
        {shown.length < rules.length && (
          <Button
            look="plain"
            label={t('showAll', { total: rules.length })}
            onPress={() => setShowsAll(true)}
          />
        )}
      </Card>

      {opened && <RuleSheet scope={opened} onSaved={close} onClose={close} />}
    </>
  );
}
