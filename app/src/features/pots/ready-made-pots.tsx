import { isPotNameTaken, type Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { Chip } from '../../ui/button.tsx';
import { Inline } from '../../ui/stack.tsx';

const READY_MADE = [
  { key: 'holiday', colour: 'ocean', targetCents: 800_00 },
  { key: 'rainyDay', colour: 'plum', targetCents: 3000_00 },
  { key: 'groceries', colour: 'coral', targetCents: null },
  { key: 'bills', colour: 'teal', targetCents: null },
] as const;

export type ReadyMadePot = Pick<Pot, 'name' | 'colour' | 'targetCents'>;

interface Props {
  chosenName: string;
  onChoose: (pot: ReadyMadePot) => void;
}

export function ReadyMadePots({ chosenName, onChoose }: Props): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'readyMade' });
  const pots = useAccount((account) => account.pots);

  const offered = READY_MADE.filter(({ key }) => !isPotNameTaken(t(key), pots));
  if (offered.length === 0) return null;

  return (
    <Inline
      wraps
      gap={6}
      role="group"
      aria-label={t('title')}
      style={{ justifyContent: 'center', rowGap: 0 }}
    >
      {offered.map(({ key, ...pot }) => (
        <Chip
          key={key}
          label={t(key)}
          isActive={t(key) === chosenName}
          onPress={() => onChoose({ ...pot, name: t(key) })}
        />
      ))}
    </Inline>
  );
}
