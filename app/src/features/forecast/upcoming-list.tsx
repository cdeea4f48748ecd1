import type { Upcoming } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { UpcomingRow } from './upcoming-row.tsx';

interface Props {
  upcoming: Upcoming[];
  seenFrom?: string;
  /** How many rows show until all are asked for. */
  shortLength: number;
}

export function UpcomingList({ upcoming, seenFrom, shortLength }: Props): ReactNode {
  const { t } = useTranslation('forecast', { keyPrefix: 'list' });
  const [showsAll, setShowsAll] = useState(false);

  // The button takes the room of a row, so it never hides just one.
  const isLong = upcoming.length > shortLength + 1;
  const shown = isLong && !showsAll ? upcoming.slice(0, shortLength) : upcoming;

  return (
    <Card>
      {shown.map((one, index) => (
        <UpcomingRow key={index} upcoming={one} seenFrom={seenFrom} />
      ))}
      {isLong && (
        <Button
          look="plain"
          isCompact
          label={showsAll ? t('fewer') : t('all', { number: upcoming.length })}
          onPress={() => setShowsAll(!showsAll)}
        />
      )}
    </Card>
  );
}
