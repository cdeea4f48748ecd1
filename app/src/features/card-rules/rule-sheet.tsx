import type { RuleScope } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { potOrMain, useAccount, useIsOffline } from '../../api/account.ts';
import { findRule, useCardRules, useDeleteRule, useSetRule } from '../../api/card-rules.ts';
import { Button } from '../../ui/button.tsx';
import { announce, ErrorNotice } from '../../ui/notice.tsx';
import { OptionList } from '../../ui/picker.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Text } from '../../ui/text.tsx';
import { useScopeWording } from '../categories/rule-scope.ts';
import { usePotOptions } from '../pots/pot-choice.tsx';

interface Props {
  scope: RuleScope;
  onSaved: () => void;
  onClose: () => void;
}

/** One tap on a pot makes the rule, or changes it. */
export function RuleSheet({ scope, onSaved, onClose }: Props): ReactNode {
  const { t } = useTranslation('cardRules');
  const { what } = useScopeWording()(scope);
  const isOffline = useIsOffline();
  const pots = useAccount((account) => account.pots);
  const options = usePotOptions('from');
  const rule = findRule(useCardRules(), scope);
  const save = useSetRule();
  const remove = useDeleteRule();
  const isHeld = isOffline || save.isPending || remove.isPending;

  function choose(potId: string): void {
    save.mutate(
      { scope, potId },
      {
        onSuccess() {
          announce(t('always', { what, pot: potOrMain(pots, potId).name }));
          onSaved();
        },
      },
    );
  }

  return (
    <Sheet title={t('question', { what })} onClose={onClose}>
      <ErrorNotice error={save.error ?? remove.error} />
      <OptionList
        options={options.map((option) => (isHeld ? { ...option, isDisabled: true } : option))}
        value={rule?.potId ?? ''}
        onChange={choose}
      />
      <Text variant="caption" colour="muted" isCentred>
        {`${t(`reach.${scope.kind}`, { defaultValue: '' })} ${t('noFallback')}`}
      </Text>
      {rule && (
        <Button
          look="danger"
          icon="trash"
          label={t('remove')}
          onPress={() => remove.mutate(rule.id, { onSuccess: onClose })}
          isDisabled={isHeld}
          isBusy={remove.isPending}
        />
      )}
    </Sheet>
  );
}
