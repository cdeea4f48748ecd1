import { categoryOfPotName, type Pot, type RuleScope } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { findRule, useHasCard, useRuleBook, useSetRule } from '../../api/card-rules.ts';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { useOnChange } from '../../ui/use-on-change.ts';
import { useScopeWording } from '../categories/rule-scope.ts';

interface NewPotRule {
  /** To be drawn in the form. */
  offer: ReactNode;
  /** False while a rule that was asked for is still to be made. */
  isSettled: boolean;
}

/**
 * Offers the card rule that a new pot's name suggests, and makes it once the pot is `created`.
 * It is off at first, because the pot starts empty and the card would be declined.
 */
export function useNewPotRule(name: string, created: Pot | undefined): NewPotRule {
  const { t } = useTranslation(['cardRules', 'ui']);
  const wordingOf = useScopeWording();
  const hasCard = useHasCard();
  const rules = useRuleBook().data?.rules;
  const save = useSetRule();
  const [wantedFor, setWantedFor] = useState<string>();

  const category = hasCard ? categoryOfPotName(name) : undefined;
  const scope: RuleScope | undefined = category && { kind: 'category', category };
  const isWanted = scope !== undefined && wantedFor === category;

  function make(): void {
    if (created && isWanted) save.mutate({ scope, potId: created.id });
  }
  useOnChange(created?.id, make);

  const isSettled = !isWanted || save.isSuccess;
  if (!scope || !rules || (!isWanted && findRule(rules, scope))) return { offer: null, isSettled };

  const { what } = wordingOf(scope);
  const offer = (
    <>
      <Card>
        <SwitchRow
          title={t('alwaysHere', { what })}
          subtitle={t(isWanted ? 'needsMoney' : 'byCard')}
          isOn={isWanted}
          onChange={(isOn) => setWantedFor(isOn ? category : undefined)}
          isDisabled={created !== undefined}
        />
      </Card>
      {created && isWanted && save.isError && (
        <Sheet title={t('notMade', { pot: created.name })} onClose={() => setWantedFor(undefined)}>
          <ErrorNotice error={save.error} />
          <Button label={t('ui:tryAgain')} onPress={make} />
        </Sheet>
      )}
    </>
  );

  return { offer, isSettled };
}
