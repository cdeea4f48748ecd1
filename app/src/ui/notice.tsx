import { NoAnswer, Refusal, TurnedAway } from '@pots/contract';
import { use, useEffect, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Platform, StyleSheet } from 'react-native';
import type { Fault } from '../i18n/error-texts.ts';
import { IsLockedContext } from './lock-contexts.ts';
import { Icon, type IconName } from './icon.tsx';
import { Inline, Stack } from './stack.tsx';
import { Tappable } from './tappable.tsx';
import { useIsTextLarge } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours, type Tone } from './theme.ts';

/** Has a screen reader say the text whenever it appears or changes. */
export function useAnnouncement(text: string | undefined): void {
  const isLocked = use(IsLockedContext);

  useEffect(() => {
    if (text && !isLocked) announce(text);
  }, [text, isLocked]);
}

export function announce(text: string): void {
  // Unless it is queued, each text cuts off what VoiceOver was saying.
  if (Platform.OS === 'ios') {
    AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
  } else {
    AccessibilityInfo.announceForAccessibility(text);
  }
}

interface Props {
  title: string;
  text?: string;
  tone?: Tone;
  icon?: IconName;
  action?: { label: string; onPress: () => unknown };
}

export function Notice({
  title,
  text,
  tone = 'warning',
  icon = 'warning',
  action,
}: Props): ReactNode {
  const backgroundColor = useColours()[`${tone}Ground`];
  const isTextLarge = useIsTextLarge();
  useAnnouncement(title);

  return (
    <Inline role="alert" style={[styles.notice, { backgroundColor }]}>
      {!isTextLarge && <Icon name={icon} colour={tone} size={22} />}
      <Stack gap={2} fills>
        <Text variant="strong" colour={tone}>
          {title}
        </Text>
        {text ? (
          <Text variant="caption" colour={tone}>
            {text}
          </Text>
        ) : null}
        {action && (
          <Tappable onPress={action.onPress} style={[styles.action, !isTextLarge && styles.snug]}>
            <Text variant="strong" colour={tone} style={styles.link}>
              {action.label}
            </Text>
          </Tappable>
        )}
      </Stack>
    </Inline>
  );
}

export function faultOf(error: unknown): Fault {
  if (error instanceof Refusal) return error.code;
  if (error instanceof TurnedAway) return error.reason;

  return error instanceof NoAnswer ? 'no_answer' : 'unexpected';
}

interface ErrorProps {
  error: unknown;
  text?: string;
  /** Nothing comes of the request unless it is answered, as with a download. */
  changesNothing?: boolean;
}

/** Why a request failed, if it did. A change that got no answer is not shown as a failure. */
export function ErrorNotice({ error, text, changesNothing }: ErrorProps): ReactNode {
  const { t } = useTranslation(['errors', 'ui']);
  if (!error) return null;

  const fault = faultOf(error);
  if (fault === 'throttled_on_the_way') {
    return <Notice title={t(fault)} text={changesNothing ? text : t('ui:mayHaveWorked')} />;
  }
  if (fault !== 'no_answer') return <Notice tone="danger" title={t(fault)} text={text} />;

  return <Notice icon="offline" title={t(changesNothing ? 'ui:unreachable' : fault)} text={text} />;
}

/** What is wrong with a field, to stand beside it. */
export function FieldError({
  text,
  isCentred,
}: {
  text: string | undefined;
  isCentred?: boolean;
}): ReactNode {
  useAnnouncement(text);

  return text ? (
    <Text role="alert" variant="label" colour="danger" isCentred={isCentred}>
      {text}
    </Text>
  ) : null;
}

const styles = StyleSheet.create({
  notice: { alignItems: 'flex-start', padding: size.inset, borderRadius: size.corner },
  action: { alignSelf: 'flex-start', justifyContent: 'center' },
  snug: { marginBottom: -size.gap },
  link: { textDecorationLine: 'underline' },
});
