import type { Recall } from '@pots/contract';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Badge } from '../../ui/badge.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { useRecall } from './api.ts';
import { useWording } from './use-wording.ts';

export function RecallRow({ recallId }: { recallId: string }): ReactNode {
  const recall = useRecall(recallId).data;

  return recall && <OnceLoaded recall={recall} />;
}

function OnceLoaded({ recall }: { recall: Recall }): ReactNode {
  const navigation = useNavigation();
  const { icon, tone, title } = useWording(recall);

  return (
    <Card>
      <Row
        leading={<Badge icon={icon} tone={tone} />}
        title={title}
        onPress={() => navigation.navigate('Recall', { recallId: recall.id })}
      />
    </Card>
  );
}
