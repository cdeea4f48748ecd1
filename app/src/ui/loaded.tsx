import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from './button.tsx';
import { EmptyState } from './message.tsx';
import { faultOf, Notice } from './notice.tsx';
import { Stack } from './stack.tsx';
import { size, useColours } from './theme.ts';

interface Query<Data> {
  data: Data | undefined;
  error: Error | null;
  errorUpdateCount: number;
  refetch: () => unknown;
}

/** Draws a query's data, even stale. Without any it shows a skeleton, or why loading failed. */
export function Loaded<Data>({
  query,
  children,
}: {
  query: Query<Data>;
  children: (data: Data) => ReactNode;
}): ReactNode {
  return query.data === undefined ? <NotLoaded query={query} /> : children(query.data);
}

export function NotLoaded({
  query,
  isSmall,
}: {
  query: Query<unknown>;
  isSmall?: boolean;
}): ReactNode {
  const { t } = useTranslation(['ui', 'errors']);

  // Not `error`, which each new try clears: the screen would flicker while the server is away.
  if (query.errorUpdateCount === 0) return <Skeleton rows={isSmall ? 2 : 3} />;

  const fault = query.error ? faultOf(query.error) : 'no_answer';
  const title = t(fault === 'no_answer' ? 'unreachable' : `errors:${fault}`);
  const retry = { label: t('tryAgain'), onPress: query.refetch };
  if (isSmall) return <Notice title={title} action={retry} />;

  return (
    <EmptyState icon="warning" tone="warning" title={title}>
      <Button look="soft" {...retry} />
    </EmptyState>
  );
}

export function Skeleton({ rows }: { rows: number }): ReactNode {
  const { t } = useTranslation();
  const block = { height: 64, borderRadius: size.corner, backgroundColor: useColours().line };

  return (
    <Stack accessible role="progressbar" aria-label={t('loading')}>
      {Array.from({ length: rows }, (_, index) => (
        <View key={index} style={[block, { opacity: 1 - index / (rows + 1) }]} />
      ))}
    </Stack>
  );
}
