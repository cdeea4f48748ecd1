import type { NameCheck } from '@pots/contract';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import { faultOf, Notice } from '../../ui/notice.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';

interface Props {
  check: UseQueryResult<NameCheck>;
  /** Missing once the name can no longer change. */
  onUseName?: (name: string) => void;
}

export function NameCheckNotice({ check, onUseName }: Props): ReactNode {
  const { t } = useTranslation('transfers', { keyPrefix: 'nameCheck' });

  if (check.isPending) return <Checking />;

  switch (check.data?.result) {
    case 'match':
      return <Notice tone="accent" icon="profile" title={t('match')} />;

    case 'close_match': {
      const name = check.data.registeredName;
      const action = onUseName && { label: t('useName'), onPress: () => onUseName(name) };

      return <Notice title={t('close')} text={t('belongsTo', { name })} action={action} />;
    }

    case 'no_match':
      return <Notice tone="danger" title={t('noMatch')} text={t('noMatchText')} />;

    default: {
      const isUsedUp = faultOf(check.error) === 'too_many_attempts';

      return (
        <Notice
          icon="unknown"
          title={t(isUsedUp ? 'usedUp' : 'notPossible')}
          text={t('unchecked')}
        />
      );
    }
  }
}

function Checking(): ReactNode {
  const { t } = useTranslation('transfers');

  return (
    <Inline role="status" style={{ justifyContent: 'center', padding: size.inset }}>
      <ActivityIndicator aria-hidden color={useColours().muted} />
      <Text colour="muted" style={{ flexShrink: 1 }}>
        {t('nameCheck.checking')}
      </Text>
    </Inline>
  );
}
