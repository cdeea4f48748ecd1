import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSession } from '../../session/use-session.ts';
import { EmptyState } from '../../ui/message.tsx';
import { AboutPaymentWithId } from './about-payment.tsx';
import { cacheConversation, useConversations } from './api.ts';
import { ChatLayout } from './chat-layout.tsx';
import { Composer } from './composer.tsx';
import { moveDraft } from './use-draft.ts';

export function NewConversationScreen({
  route,
}: {
  route: { params?: { transactionId?: string } };
}): ReactNode {
  const { t } = useTranslation('conversations');
  const { api, queryClient } = useSession();
  const navigation = useNavigation();
  const transactionId = route.params?.transactionId;
  const draftName = transactionId ?? 'new';
  const conversations = useConversations().data?.conversations ?? [];

  return (
    <ChatLayout
      title={t('write')}
      about={transactionId && <AboutPaymentWithId transactionId={transactionId} />}
      composer={
        <Composer
          key={transactionId}
          draftName={draftName}
          arrivedKeys={conversations.map(({ idempotencyKey }) => idempotencyKey)}
          send={async (remark) =>
            cacheConversation(
              queryClient,
              await api.startConversation({ ...remark, transactionId }),
            )
          }
          findAnswer={(remark) =>
            conversations.find(({ idempotencyKey }) => idempotencyKey === remark.idempotencyKey)
          }
          onSent={({ id }) => {
            // What was typed meanwhile goes along.
            moveDraft(queryClient, draftName, id);
            navigation.dispatch(StackActions.replace('Conversation', { conversationId: id }));
          }}
        />
      }
    >
      <EmptyState icon="conversation" title={t('intro.title')} text={t('intro.text')} />
    </ChatLayout>
  );
}
