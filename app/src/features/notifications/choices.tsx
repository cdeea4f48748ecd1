import { type PushChoices, type PushTopic, pushTopics } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOffline } from '../../api/account.ts';
import { Badge } from '../../ui/badge.tsx';
import { Card, Section } from '../../ui/card.tsx';
import type { IconName } from '../../ui/icon.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { Row, type RowProps } from '../../ui/row.tsx';
import { SwitchRow } from '../../ui/switch-row.tsx';
import { type Choice, useChoose } from './api.ts';

type Wording = Pick<RowProps, 'leading' | 'title' | 'subtitle'>;

const ICONS: Record<PushTopic, IconName> = {
  money_in: 'moneyIn',
  card_payments: 'card',
  bills: 'upcoming',
  problems: 'warning',
  saving: 'interest',
  security: 'shield',
  news: 'news',
};

const AMOUNTS: Choice = {
  isOn: ({ showsAmounts }) => showsAmounts,
  turn: ({ mutedTopics }, showsAmounts) => ({ mutedTopics, showsAmounts }),
};

function choiceOf(topic: PushTopic): Choice {
  return {
    isOn: ({ mutedTopics }) => !mutedTopics.includes(topic),

    turn({ mutedTopics, showsAmounts }, isOn) {
      const others = mutedTopics.filter((muted) => muted !== topic);
      return { mutedTopics: isOn ? others : [...others, topic], showsAmounts };
    },
  };
}

export function Choices({ choices }: { choices: PushChoices }): ReactNode {
  const { t } = useTranslation('notifications');
  const word = useTopicWording();

  return (
    <>
      <Section title={t('tellMeAbout')}>
        <Card>
          {pushTopics.map((topic) => (
            <ChoiceSwitch key={topic} choice={choiceOf(topic)} choices={choices} {...word(topic)} />
          ))}
        </Card>
      </Section>
      <Section title={t('lockScreen')}>
        <Card>
          <ChoiceSwitch
            choice={AMOUNTS}
            choices={choices}
            leading={<Badge icon={choices.showsAmounts ? 'show' : 'hide'} />}
            title={t('amounts')}
            subtitle={t(choices.showsAmounts ? 'amountsShown' : 'amountsHidden')}
          />
        </Card>
      </Section>
    </>
  );
}

/** What turning notifications on would bring. */
export function TopicsOnOffer(): ReactNode {
  const { t } = useTranslation('notifications');
  const word = useTopicWording();

  return (
    <Section title={t('youCanHearAbout')}>
      <Card>
        {pushTopics.map((topic) => (
          <Row key={topic} {...word(topic)} />
        ))}
      </Card>
    </Section>
  );
}

function ChoiceSwitch({
  choice,
  choices,
  ...wording
}: Wording & { choice: Choice; choices: PushChoices }): ReactNode {
  const choose = useChoose(choice, choices);

  return (
    <SwitchRow
      {...wording}
      isOn={choice.isOn(choices)}
      onChange={choose.mutate}
      isDisabled={useIsOffline() || choose.isPending}
      problem={choose.error && <ErrorNotice error={choose.error} />}
    />
  );
}

function useTopicWording(): (topic: PushTopic) => Wording {
  const { t } = useTranslation('notifications');

  return (topic) => ({
    leading: <Badge icon={ICONS[topic]} />,
    title: t(`topics.${topic}.title`),
    subtitle: t(`topics.${topic}.text`),
  });
}
