import { legalDocuments } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSession } from '../../session/use-session.ts';
import { Card } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { NotLoaded } from '../../ui/loaded.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';

/** The bank's name and documents, as far as its settings give them. */
export function LegalLinks(): ReactNode {
  const { t } = useTranslation('legal');
  const { api, device } = useSession();
  const query = useQuery({ queryKey: ['legal'], queryFn: () => api.legal() });
  if (!query.data) return <NotLoaded query={query} isSmall />;

  const { bankName, links } = query.data;
  const rows = legalDocuments.flatMap((document) => {
    const url = links[document];
    if (!url) return [];

    return (
      <Row
        key={document}
        role="link"
        title={t(`documents.${document}`)}
        trailing={<Icon name="website" colour="muted" size={20} />}
        onPress={() => device.openWebsite(url)}
      />
    );
  });

  return (
    <>
      {rows.length > 0 && <Card>{rows}</Card>}
      {bankName && (
        <Text variant="caption" colour="muted" isCentred>
          {t('offeredBy', { bankName })}
        </Text>
      )}
    </>
  );
}
