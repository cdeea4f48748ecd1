import type { RuleScope } from '@pots/contract';
import type { ReactNode } from 'react';
import { useAccount, useIsOffline } from '../../api/account.ts';
import { Badge, type BadgeFace, Dot } from '../../ui/badge.tsx';
import { Row, type RowProps } from '../../ui/row.tsx';
import { Inline } from '../../ui/stack.tsx';
import { Text } from '../../ui/text.tsx';
import { useScopeWording } from '../categories/rule-scope.ts';

interface Props extends Pick<RowProps, 'subtitle' | 'subtitleColour' | 'onPress' | 'isDisabled'> {
  scope: RuleScope;
  /** The pot that pays, where the row is to name it. */
  potId: string | undefined;
  face?: BadgeFace;
}

/** The payments that a rule is for, or could be for. */
export function RuleRow({ scope, potId, face, isDisabled, ...row }: Props): ReactNode {
  const wording = useScopeWording()(scope);
  const pot = useAccount(({ pots }) => pots.find(({ id }) => id === potId));

  return (
    <Row
      {...row}
      leading={<Badge {...(face ?? wording.face)} />}
      title={wording.name}
      figure={
        pot && (
          <Inline gap={6} style={{ maxWidth: '100%' }}>
            <Dot hue={pot.colour} />
            <Text variant="compact" numberOfLines={2} style={{ flexShrink: 1 }}>
              {pot.name}
            </Text>
          </Inline>
        )
      }
      trailing={pot && false}
      isDisabled={useIsOffline() || isDisabled}
    />
  );
}
