import type { Conversation } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSession } from '../../session/use-session.ts';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Text } from '../../ui/text.tsx';
import { AboutPayment } from './about-payment.tsx';
import { cacheConversation, useConversation, useMarkRead } from './api.ts';
import { ChatLayout } from './chat-layout.tsx';
import { Composer } from './composer.tsx';
import { RemarkList } from './remark-list.tsx';

export function ConversationScreen({
  route,
}: {
  route: { params: { conversationId: string } };
}): ReactNode {
  const { t } = useTranslation('conversations');
  const query = useConversation(route.params.conversationId);

  // A push can open another conversation in this same screen.
  if (query.data) return <Chat key={query.data.id} conversation={query.data} />;

  return (
    <ChatLayout title={t('conversation')}>
      <NotLoaded query={query} />
    </ChatLayout>
  );
}

function Chat({ conversation }: { conversation: Conversation }): ReactNode {
  const { t } = useTranslation('conversations');
  const { api, queryClient } = useSession();
  const { id: conversationId, state, transaction, remarks, today } = conversation;
  const arrivedKeys = remarks.map(({ idempotencyKey }) => idempotencyKey);
  useMarkRead(conversation);

  return (
    <ChatLayout
      title={t('conversation')}
      about={transaction && <AboutPayment transaction={transaction} />}
      composer={
        <Composer
          draftName={conversationId}
          arrivedKeys={arrivedKeys}
          send={async (remark) =>
            cacheConversation(
              queryClient,
              await api.writeInConversation({ ...remark, conversationId }),
            )
          }
          findAnswer={({ idempotencyKey }) => arrivedKeys.includes(idempotencyKey) && conversation}
        />
      }
    >
      <RemarkList remarks={remarks} today={today} />
      {(state === 'waiting' || state === 'closed') && (
        <Text variant="caption" colour="muted" isCentred>
          {t(`footnote.${state}`)}
        </Text>
      )}
    </ChatLayout>
  );
}
