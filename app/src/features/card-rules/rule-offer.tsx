import type { RuleOffer as Offer } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline, usePotOrMain } from '../../api/account.ts';
import { useDeclineOffer, useSetRule } from '../../api/card-rules.ts';
import { Button } from '../../ui/button.tsx';
import { Icon } from '../../ui/icon.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Inline, Stack } from '../../ui/stack.tsx';
import { useIsTextLarge } from '../../ui/text-scale.ts';
import { Text } from '../../ui/text.tsx';
import { size, useColours } from '../../ui/theme.ts';
import { useScopeWording } from '../categories/rule-scope.ts';

/** The rule that would have spared the customer their last corrections. */
export function RuleOffer({ offer }: { offer: Offer }): ReactNode {
  const { t } = useTranslation('cardRules', { keyPrefix: 'offer' });
  const { what } = useScopeWording()(offer.scope);
  const pot = usePotOrMain(offer.potId);
  const backgroundColor = useColours().accentGround;
  const isTextLarge = useIsTextLarge();

  const accept = useSetRule();
  const decline = useDeclineOffer(offer.id);
  const isHeld = useIsOffline() || accept.isPending || decline.isPending;

  return (
    <Stack style={{ padding: size.inset, borderRadius: size.corner, backgroundColor }}>
      <Inline>
        {!isTextLarge && <Icon name="suggestion" colour="accent" size={22} />}
        <Stack gap={2} fills>
          <Text variant="strong">{t('question', { what, pot: pot.name })}</Text>
          <Text variant="caption" colour="muted">
            {t('reason')}
          </Text>
        </Stack>
      </Inline>
      <ErrorNotice error={accept.error ?? decline.error} />
      <Inline gap={8} wraps>
        <Button
          look="plain"
          isCompact
          label={t('no')}
          onPress={() => decline.mutate()}
          isDisabled={isHeld}
          isBusy={decline.isPending}
        />
        <Button
          isCompact
          label={t('yes')}
          onPress={() => accept.mutate(offer)}
          isDisabled={isHeld}
          isBusy={accept.isPending}
        />
      </Inline>
    </Stack>
  );
}
