import { useNavigation } from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Button } from '../../ui/button.tsx';
import { Card } from '../../ui/card.tsx';
import { Row } from '../../ui/row.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { DisputesRow } from '../disputes/disputes-row.tsx';
import { DeleteRegistrationButton } from '../personal-data/delete-registration-button.tsx';
import { NeverCallCard } from '../scam-pauses/never-call-card.tsx';
import { CommonQuestions, type Question } from './common-questions.tsx';
import { ConversationList } from './conversation-list.tsx';

const OF_APPLICANTS: Question[] = ['howLong', 'whichId', 'rejected'];
const OF_CUSTOMERS: Question[] = ['wrongPayment', 'declined', 'paused', 'lostCard'];
const OF_BLOCKED: Question[] = ['blocked', 'wrongPayment', 'statements'];
const OF_CLOSED: Question[] = ['statements', 'lateMoney', 'wrongPayment'];

export function HelpScreen(): ReactNode {
  const { t } = useTranslation('conversations');
  const navigation = useNavigation();
  const state = useAccount((account) => account.state);
  const lock = useAccount(({ emergencyLock }) => (emergencyLock ? 'locked' : 'lock'));
  const questions = { open: OF_CUSTOMERS, blocked: OF_BLOCKED, closed: OF_CLOSED }[state];

  return (
    <HelpLayout>
      <Card>
        <Row
          leading={<Badge icon="lock" tone="danger" />}
          title={t(`${lock}.title`)}
          subtitle={t(`${lock}.text`)}
          onPress={() => navigation.navigate('EmergencyLock')}
        />
        <DisputesRow />
      </Card>
      <CommonQuestions questions={questions ?? OF_CUSTOMERS} />
      <ConversationList />
      <NeverCallCard />
    </HelpLayout>
  );
}

export function ApplicantHelpScreen(): ReactNode {
  return (
    <HelpLayout>
      <CommonQuestions questions={OF_APPLICANTS} />
      <ConversationList />
      <NeverCallCard />
      <DeleteRegistrationButton />
    </HelpLayout>
  );
}

function HelpLayout({ children }: PropsWithChildren): ReactNode {
  const { t } = useTranslation('conversations');
  const navigation = useNavigation();

  return (
    <Screen
      header={<TopBar title={t('title')} />}
      footer={
        <Button
          icon="conversation"
          label={t('write')}
          onPress={() => navigation.navigate('NewConversation', {})}
        />
      }
    >
      {children}
    </Screen>
  );
}
