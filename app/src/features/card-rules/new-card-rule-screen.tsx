import type { RuleScope } from '@pots/contract';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { useSetRule } from '../../api/card-rules.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Text } from '../../ui/text.tsx';
import { RuleSheet } from './rule-sheet.tsx';
import { ScopeChoice } from './scope-choice.tsx';

/** First which payments, and then which pot, unless it was opened from one. */
export function NewCardRuleScreen({
  navigation,
  route,
}: ScreenProps<AccountRoutes, 'NewCardRule'>): ReactNode {
  const { t } = useTranslation('cardRules');
  const pot = useAccount(({ pots }) => pots.find(({ id }) => id === route.params.potId));
  const [scope, setScope] = useState<RuleScope>();
  const save = useSetRule();
  const leave = (): void => navigation.goBack();

  function choose(chosen: RuleScope): void {
    if (pot) save.mutate({ scope: chosen, potId: pot.id }, { onSuccess: leave });
    else setScope(chosen);
  }

  return (
    <Screen
      header={
        <TopBar
          exit="close"
          title={pot ? t('choose.intoPot', { pot: pot.name }) : t('choose.title')}
        />
      }
      footer={save.error && <ErrorNotice error={save.error} />}
    >
      {pot && (
        <Text variant="caption" colour="muted" isCentred>
          {t('noFallback')}
        </Text>
      )}
      <ScopeChoice onChoose={choose} isDisabled={save.isPending || save.isSuccess} />
      {scope && <RuleSheet scope={scope} onSaved={leave} onClose={() => setScope(undefined)} />}
    </Screen>
  );
}
