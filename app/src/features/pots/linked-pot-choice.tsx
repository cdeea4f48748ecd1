import type { Card } from '@pots/contract';
import type { ReactNode } from 'react';
import { useCardLink } from '../../api/card.ts';
import { ErrorNotice } from '../../ui/notice.tsx';
import { OptionList } from '../../ui/picker.tsx';
import { usePotOptions } from './pot-choice.tsx';

interface Props {
  card: Card;
  onLinked?: () => void;
}

/** The pots, with a tick at the one that the card pays from. Choosing another links that one. */
export function LinkedPotChoice({ card, onLinked }: Props): ReactNode {
  const link = useCardLink();

  return (
    <>
      <ErrorNotice error={link.error} />
      <OptionList
        options={usePotOptions('from')}
        value={card.linkedPotId}
        onChange={(potId) => link.mutate({ cardId: card.id, potId }, { onSuccess: onLinked })}
      />
    </>
  );
}
