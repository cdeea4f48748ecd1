import { isLinkedTo, type Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccountChange } from '../../api/account-change.ts';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';

export function RoundUpRow({ pot }: { pot: Pot }): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'roundUps' });
  const pots = useAccount((account) => account.pots);
  const card = useAccount((account) => account.card);
  const roundUpPotId = useAccount((account) => account.roundUpPotId);
  const receiver = pots.find(({ id }) => id === roundUpPotId);
  const isOn = roundUpPotId === pot.id;

  const choose = useAccountChange(
    (api, potId: string | null) => api.setRoundUps({ potId }),
    (_answer, potId) => ({ roundUpPotId: potId }),
    (overview, potId) => overview.roundUpPotId === potId && {},
  );

  function explanation(): string {
    if (isOn && isLinkedTo(card, pot.id)) return t('paused');

    return receiver && !isOn ? t('elsewhere', { pot: receiver.name }) : t('text');
  }

  return (
    <SwitchRow
      leading={<Badge icon="roundUp" />}
      title={t('title')}
      subtitle={explanation()}
      isOn={isOn}
      onChange={(turnsOn) => choose.mutate(turnsOn ? pot.id : null)}
      isDisabled={useIsOffline() || choose.isPending}
      problem={choose.error && <ErrorNotice error={choose.error} />}
    />
  );
}
