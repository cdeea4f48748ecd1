import type { PotColour } from '@pots/contract';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gradient } from './gradient.tsx';
import { Icon, type IconName } from './icon.tsx';
import { useIsShort } from './text-scale.ts';
import { Text } from './text.tsx';
import { useColours, useHues, type GradientName, type Tone } from './theme.ts';

export const badgeShape = {
  width: 40,
  height: 40,
  borderRadius: 12,
  alignItems: 'center',
  justifyContent: 'center',
} as const;

export type BadgeFace = { icon: IconName; hue?: PotColour } | { initialsOf: string };

type Props = BadgeFace & { tone?: Tone; isLarge?: boolean };

/** A small picture: an icon, or someone's initials. A short screen has no room for a large one. */
export function Badge({ tone = 'accent', isLarge: wantsLarge, ...face }: Props): ReactNode {
  const isLarge = !useIsShort() && wantsLarge;
  const colours = useColours();
  const hues = useHues();
  const hue = 'icon' in face ? face.hue : undefined;
  const backgroundColor = hue ? hues(hue).ground : colours[`${tone}Ground`];

  return (
    <View aria-hidden style={[badgeShape, isLarge && styles.large, { backgroundColor }]}>
      {'icon' in face ? (
        <Icon name={face.icon} colour={tone} hue={hue} size={isLarge ? 32 : 20} />
      ) : (
        <Text variant={isLarge ? 'title' : 'label'} colour={tone} maxScale={1}>
          {initials(face.initialsOf)}
        </Text>
      )}
    </View>
  );
}

/** An icon in a pot's colour. */
export function Tile({ gradient, icon }: { gradient: GradientName; icon: IconName }): ReactNode {
  return (
    <Gradient name={gradient} style={badgeShape}>
      <Icon name={icon} colour="white" />
    </Gradient>
  );
}

/** Stands before a pot's name. */
export function Dot({ hue }: { hue: PotColour }): ReactNode {
  return <View aria-hidden style={[styles.dot, { backgroundColor: useHues()(hue).ink }]} />;
}

/** A short status on a gradient. */
export function Pill({ label, icon }: { label: string; icon?: IconName }): ReactNode {
  return (
    <View style={styles.pill}>
      {icon && <Icon name={icon} colour="white" size={16} />}
      <Text variant="label" colour="white" style={{ flexShrink: 1 }}>
        {label}
      </Text>
    </View>
  );
}

function initials(name: string): string {
  const [first = '', ...others] = name
    .split(' ')
    .flatMap((word) => word.match(/[\p{L}\p{N}]/u) ?? []);

  return (first + (others.at(-1) ?? '')).toUpperCase();
}

const styles = StyleSheet.create({
  large: { width: 76, height: 76, borderRadius: 22 },
  dot: { width: 8, height: 8, borderRadius: 4 },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: 6,
    paddingHorizontal: 12,
    paddingVertical: 4,
    borderRadius: 20,
    backgroundColor: 'rgba(0, 0, 0, 0.25)',
  },
});
