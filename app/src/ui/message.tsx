import type { PropsWithChildren, ReactNode } from 'react';
import { Platform } from 'react-native';
import { Badge } from './badge.tsx';
import type { IconName } from './icon.tsx';
import { useAnnouncement } from './notice.tsx';
import { Middle } from './stack.tsx';
import { Text } from './text.tsx';
import type { Tone } from './theme.ts';

export interface MessageProps extends PropsWithChildren {
  icon: IconName;
  tone?: Tone;
  title: string;
  text?: string;
}

/** The main message of a screen, such as how a payment ended. */
export function Headline(message: MessageProps): ReactNode {
  useAnnouncement(message.title);

  return (
    <Middle aria-live={Platform.select({ web: 'polite' })} style={{ paddingVertical: 24 }}>
      <Message {...message} variant="title" />
    </Middle>
  );
}

/** Stands where content is missing: a small picture, a sentence and one action. */
export function EmptyState(message: MessageProps): ReactNode {
  return (
    <Middle style={{ padding: 24 }}>
      <Message {...message} variant="heading" />
    </Middle>
  );
}

function Message({
  icon,
  tone,
  title,
  text,
  children,
  variant,
}: MessageProps & { variant: 'title' | 'heading' }): ReactNode {
  return (
    <>
      <Badge icon={icon} tone={tone} isLarge />
      <Text role="heading" variant={variant} isCentred>
        {title}
      </Text>
      {text ? (
        <Text colour="muted" isCentred>
          {text}
        </Text>
      ) : null}
      {children}
    </>
  );
}
