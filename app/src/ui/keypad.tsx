import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { font } from './fonts.ts';
import { Icon, type IconName } from './icon.tsx';
import { Tappable } from './tappable.tsx';
import { Text } from './text.tsx';

export interface Key {
  label: string;
  icon?: IconName;
  onPress: () => unknown;
}

interface Props {
  onDigit: (digit: string) => void;
  onErase: () => void;
  /** To the left of the zero. */
  extraKey?: Key;
  /** The next digit ends the typing, so a double tap must not reach what follows. */
  isAtLastDigit?: boolean;
}

export function Keypad({ onDigit, onErase, extraKey, isAtLastDigit }: Props): ReactNode {
  const { t } = useTranslation();
  const height = Math.min(60, useWindowDimensions().height / 14);

  const digit = (label: string): Key => ({ label, onPress: () => onDigit(label) });
  const erase: Key = { label: t('erase'), icon: 'erase', onPress: onErase };
  const keys = [...Array.from('123456789', digit), extraKey, digit('0'), erase];

  return (
    <View style={styles.pad}>
      {keys.map((key) =>
        key ? (
          <Tappable
            key={key.label}
            aria-label={key.label}
            onPress={key.onPress}
            isRepeatable={key === erase || !isAtLastDigit}
            style={[styles.key, { height }]}
          >
            {key.icon ? (
              <Icon name={key.icon} size={26} />
            ) : (
              <Text variant="title" style={styles.digit}>
                {key.label}
              </Text>
            )}
          </Tappable>
        ) : (
          <View key="blank" style={styles.key} />
        ),
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  pad: { flexDirection: 'row', flexWrap: 'wrap' },
  key: { width: '33.33%', alignItems: 'center', justifyContent: 'center' },
  digit: { fontFamily: font.regular },
});
