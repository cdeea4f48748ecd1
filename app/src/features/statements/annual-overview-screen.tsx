import type { Output } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes, ScreenProps } from '../../navigation/routes.ts';
import { Amount } from '../../ui/amount.tsx';
import { Card } from '../../ui/card.tsx';
import { Loaded } from '../../ui/loaded.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Screen, TopBar } from '../../ui/screen.tsx';
import { Stack } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import { useAnnualOverview } from './api.ts';
import { ShareButton } from './share-button.tsx';

export function AnnualOverviewScreen({
  route,
}: ScreenProps<AccountRoutes, 'AnnualOverview'>): ReactNode {
  const { t } = useTranslation('statements');
  const { language } = useFormat();
  const { year } = route.params;
  const query = useAnnualOverview(year);

  return (
    <Screen
      header={<TopBar title={t('annual.title', { year })} />}
      footer={
        query.data && (
          <ShareButton
            label={t('annual.share')}
            download={(api) => api.annualOverviewPdf({ year, language })}
          />
        )
      }
    >
      <Loaded query={query}>{(overview) => <Figures {...overview} />}</Loaded>
    </Screen>
  );
}

function Figures(overview: Output<'annualOverview'>): ReactNode {
  const { t } = useTranslation('statements');
  const { date } = useFormat();
  const [first, last] = [{ date: date(overview.from) }, { date: date(overview.to) }];

  const debts = [
    { name: t('annual.owedOn', first), cents: overview.openingOwedCents },
    { name: t('annual.owedOn', last), cents: overview.closingOwedCents },
  ];
  const figures = [
    { name: t('annual.balanceOn', first), cents: overview.openingCents },
    { name: t('annual.balanceOn', last), cents: overview.closingCents },
    { name: t('annual.interest'), cents: overview.interestCents },
    ...debts.filter(({ cents }) => cents > 0),
  ];

  return (
    <>
      {!overview.isFinal && (
        <Notice
          tone="accent"
          icon="waiting"
          title={t('annual.notFinal')}
          text={t('annual.finalFrom')}
        />
      )}

      <Card>
        {figures.map(({ name, cents }, index) => (
          <Stack key={index} accessible gap={2} style={{ paddingVertical: size.inset }}>
            <Text colour="muted">{name}</Text>
            <Amount cents={cents} size={index === 0 ? 'large' : 'small'} />
          </Stack>
        ))}
      </Card>

      <Text variant="caption" colour="muted">
        {t('annual.method')}
      </Text>
    </>
  );
}
