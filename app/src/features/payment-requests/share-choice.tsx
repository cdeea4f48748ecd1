import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useFormat } from '../../i18n/format.ts';
import { Card } from '../../ui/card.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Row } from '../../ui/row.tsx';
import { useColours } from '../../ui/theme.ts';

interface Props {
  amountsCents: number[];
  chosenCents: number | undefined;
  onChange: (cents: number) => void;
}

/** None is chosen at first, so each has a ring that shows that it can be. */
export function ShareChoice({ amountsCents, chosenCents, onChange }: Props): ReactNode {
  const { money } = useFormat();
  const { accent, outline } = useColours();
  const ring = <View style={[styles.mark, { borderWidth: 2, borderColor: outline }]} />;
  const tick = (
    <View style={[styles.mark, { backgroundColor: accent }]}>
      <Icon name="check" colour="onAccent" size={16} />
    </View>
  );

  return (
    <Card>
      {amountsCents.map((cents) => (
        <Row
          key={cents}
          role="radio"
          aria-checked={cents === chosenCents}
          title={money(cents)}
          trailing={cents === chosenCents ? tick : ring}
          onPress={() => onChange(cents)}
        />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  mark: { width: 24, height: 24, borderRadius: 12, alignItems: 'center', justifyContent: 'center' },
});
