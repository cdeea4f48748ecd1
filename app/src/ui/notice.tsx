import { NoAnswer, Refusal, TurnedAway } from '@pots/contract';
import { use, useEffect, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { AccessibilityInfo, Platform, StyleSheet, View } from 'react-native';
import type { Fault } from '../i18n/error-texts.ts';
import { IsLockedContext } from './lock-contexts.ts';
import { Icon, type IconName } from './icon.tsx';
import { Inline, Stack } from './stack.tsx';
import { Tappable } from './tappable.tsx';
import { useIsNarrow, useIsTextLarge } from './text-scale.ts';
import { Text } from './text.tsx';
import { size, useColours, type Tone } from './theme.ts';

/** An action with a longer label would squeeze the words, and goes below them. */
const SHORT_LABEL = 9;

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
  const colours = useColours();
  const isTextLarge = useIsTextLarge();
  const isNarrow = useIsNarrow();
  useAnnouncement(title);

  const isBeside = !isNarrow && action !== undefined && action.label.length <= SHORT_LABEL;
  const pill = action && (
    <Tappable onPress={action.onPress} style={[styles.action, !isBeside && styles.below]}>
      <View style={[styles.pill, { backgroundColor: colours.surface }]}>
        <Text variant="compact" colour={tone} isCentred widthBeside={2 * size.inset}>
          {action.label}
        </Text>
      </View>
    </Tappable>
  );

  return (
    <Inline
      role="alert"
      style={[
        styles.notice,
        !isBeside && styles.top,
        { backgroundColor: colours[`${tone}Ground`] },
      ]}
    >
      {!isTextLarge && <Icon name={icon} colour={tone} size={22} />}
      <Stack gap={0} fills>
        <Text variant="strong" colour={tone}>
          {title}
        </Text>
        {text ? (
          <Text variant="caption" colour={tone}>
            {text}
          </Text>
        ) : null}
        {!isBeside && pill}
      </Stack>
      {isBeside && pill}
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
  notice: { paddingHorizontal: size.inset, paddingVertical: size.gap, borderRadius: size.corner },
  top: { alignItems: 'flex-start' },
  action: { justifyContent: 'center', marginVertical: -4 },
  below: { alignSelf: 'flex-start', maxWidth: '100%', marginTop: 4 },
  pill: { paddingHorizontal: size.inset, paddingVertical: 6, borderRadius: size.corner },
});
