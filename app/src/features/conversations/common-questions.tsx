import { limits } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Card, Section } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Row } from '../../ui/row.tsx';
import { Text } from '../../ui/text.tsx';
import { size } from '../../ui/theme.ts';
import type { en } from './answer-texts.ts';

export type Question = keyof typeof en;

/** Each opens in place, one at a time. */
export function CommonQuestions({ questions }: { questions: Question[] }): ReactNode {
  const { t } = useTranslation(['answer', 'conversations']);
  const [opened, setOpened] = useState<Question>();
  const figures = {
    hours: limits.scamPauseHours,
    amount: useFormat().roundMoney(limits.unpausedCents),
  };

  return (
    <Section title={t('conversations:commonQuestions')}>
      <Card>
        {questions.map((question) => {
          const isOpen = question === opened;

          return (
            <View key={question}>
              <Row
                title={t(`${question}.question`)}
                trailing={
                  <View style={isOpen && styles.turned}>
                    <Icon name="expand" colour="muted" />
                  </View>
                }
                aria-expanded={isOpen}
                onPress={() => setOpened(isOpen ? undefined : question)}
              />
              {isOpen && (
                <Text colour="muted" style={styles.answer}>
                  {t(`${question}.answer`, figures)}
                </Text>
              )}
            </View>
          );
        })}
      </Card>
    </Section>
  );
}

const styles = StyleSheet.create({
  turned: { transform: [{ rotate: '180deg' }] },
  answer: { marginTop: -4, marginBottom: size.gap },
});
