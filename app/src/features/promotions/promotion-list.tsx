import { useIsFocused } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useRunningPromotions } from './api.ts';
import { Section } from '../../ui/card.tsx';
import { Gradient } from '../../ui/gradient.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';

export function PromotionList(): ReactNode {
  const { t } = useTranslation('promotions');
  const promotions = useRunningPromotions({ isLive: useIsFocused() });

  if (promotions.length === 0) return null;

  return (
    <Section title={t('title')}>
      {promotions.map(({ id, title, body }) => (
        <Gradient key={id} name="plum" style={{ padding: size.inset, borderRadius: size.corner }}>
          <Text variant="strong" colour="white">
            {title}
          </Text>
          <Text colour="white">{body}</Text>
        </Gradient>
      ))}
    </Section>
  );
}
