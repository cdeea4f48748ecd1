import type { Dispute } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useSession } from '../../session/use-session.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { cacheDispute } from './api.ts';
import { faceOfDispute } from './standing.ts';
import { useWording } from './use-wording.ts';

interface Props {
  dispute: Dispute;
  /** Names the payment, where the row stands among others. */
  name?: string;
}

export function DisputeRow({ dispute, name }: Props): ReactNode {
  const navigation = useNavigation();
  const { queryClient } = useSession();
  const { title, holdings, deadline } = useWording(dispute);
  const provisional = holdings.find(({ kind }) => kind === 'forNow' || kind === 'toTakeBack');
  const forGood = holdings.find(({ kind }) => kind === 'forGood');
  const detail = provisional?.title ?? deadline ?? forGood?.title;

  function open(): void {
    cacheDispute(queryClient, dispute);
    navigation.navigate('Dispute', { disputeId: dispute.id });
  }

  return (
    <Row
      leading={<Badge {...faceOfDispute(dispute)} />}
      title={name ?? title}
      subtitle={name ? (provisional?.title ?? title) : detail}
      subtitleColour={provisional ? 'warning' : 'muted'}
      onPress={open}
    />
  );
}
