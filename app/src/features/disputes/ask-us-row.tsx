import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';

interface Props {
  transactionId: string;
  title: string;
  subtitle: string;
}

export function AskUsRow({ transactionId, ...words }: Props): ReactNode {
  const navigation = useNavigation();

  return (
    <Row
      leading={<Badge icon="conversation" />}
      {...words}
      onPress={() => navigation.navigate('NewConversation', { transactionId })}
    />
  );
}
