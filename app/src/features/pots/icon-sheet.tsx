import { potIcons, type PotColour, type PotIcon } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Gradient } from '../../ui/gradient.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Sheet } from '../../ui/sheet.tsx';
import { Tappable } from '../../ui/tappable.tsx';
import { useHues } from '../../ui/theme.ts';

interface Props {
  value: PotIcon;
  colour: PotColour;
  onChange: (icon: PotIcon) => void;
  onClose: () => void;
}

export function IconSheet({ value, colour, onChange, onClose }: Props): ReactNode {
  const { t } = useTranslation('pots');
  const backgroundColor = useHues()(colour).ground;

  return (
    <Sheet title={t('form.chooseIcon')} onClose={onClose}>
      <View role="radiogroup" aria-label={t('form.icon')} style={styles.grid}>
        {potIcons.map((icon) => (
          <Tappable
            key={icon}
            role="radio"
            aria-label={t(`icons.${icon}`)}
            aria-checked={icon === value}
            onPress={() => {
              onClose();
              onChange(icon);
            }}
            style={styles.cell}
          >
            {icon === value ? (
              <Gradient name={colour} style={styles.swatch}>
                <Icon name={icon} colour="white" size={24} />
              </Gradient>
            ) : (
              <View style={[styles.swatch, { backgroundColor }]}>
                <Icon name={icon} hue={colour} size={24} />
              </View>
            )}
          </Tappable>
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -4 },
  cell: { width: '20%', height: 60, padding: 4 },
  swatch: { flex: 1, borderRadius: 14, alignItems: 'center', justifyContent: 'center' },
});
