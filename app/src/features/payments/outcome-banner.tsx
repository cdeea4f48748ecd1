import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { markAnswered } from './send-once.ts';
import { useSession } from '../../session/use-session.ts';
import type { Unanswered } from '../../session/vault.ts';
import { Banner } from '../../ui/banner.tsx';
import { useResult } from './use-result.ts';

/** Finds out what came of a payment whose answer the customer never saw, and tells it anywhere. */
export function OutcomeBanner({ unanswered }: { unanswered: Unanswered }): ReactNode {
  const { t } = useTranslation('payments');
  const { vault } = useSession();
  const { message, summary, isKnown } = useResult({ unanswered });
  const dismiss = { label: t('understood'), onPress: () => markAnswered(vault, unanswered) };

  return (
    <Banner
      icon={message.icon}
      tone={message.tone}
      title={message.title}
      text={isKnown ? summary : `${summary}. ${t('unknown.wait')}`}
      action={isKnown ? dismiss : undefined}
    />
  );
}
