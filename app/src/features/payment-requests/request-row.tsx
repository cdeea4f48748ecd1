import type { PaymentRequest } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import { Badge } from '../../ui/badge.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { progressOf } from './shares.ts';
import { useOpenRequest } from './use-open-request.ts';
import { useWording } from './use-wording.ts';

export function RequestRow({ request }: { request: PaymentRequest }): ReactNode {
  const { t } = useTranslation('paymentRequests', { keyPrefix: 'progress' });
  const { money } = useFormat();
  const { icon, title, cents, standing } = useWording(request);
  const { people, peoplePaid: paid } = progressOf([request]);
  const isOpen = request.state === 'open';

  function subtitle(): string {
    if (people < 2 || request.state === 'paid') return standing;

    const count = t(paid === 1 ? 'onePaid' : 'paid', { paid, people });
    return isOpen ? count : `${standing} · ${count}`;
  }

  return (
    <Row
      leading={<Badge icon={icon} hue={isOpen ? undefined : 'slate'} />}
      title={title}
      subtitle={subtitle()}
      figure={cents > 0 && <Text variant="strong">{money(cents)}</Text>}
      trailing={false}
      onPress={useOpenRequest(request)}
    />
  );
}
