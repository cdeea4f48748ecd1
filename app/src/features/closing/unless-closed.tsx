import type { PropsWithChildren, ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../api/account.ts';
import { EmptyState } from '../../ui/message.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { HelpButton } from '../../navigation/help-button.tsx';

/** The layout of a route that a closed account has no use for. */
export function unlessClosed({ children }: PropsWithChildren): ReactElement {
  return <UnlessClosed>{children}</UnlessClosed>;
}

function UnlessClosed({ children }: PropsWithChildren): ReactNode {
  const { t } = useTranslation('closing', { keyPrefix: 'closed' });
  if (useAccount(({ state }) => state !== 'closed')) return children;

  return (
    <Screen header={<TopBar exit="close" title="Pots" />}>
      <EmptyState icon="lock" title={t('title')} text={t('unavailable')}>
        <HelpButton />
      </EmptyState>
    </Screen>
  );
}
