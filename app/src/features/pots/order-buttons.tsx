import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '../../ui/button.tsx';
import { announce } from '../../ui/notice.tsx';
import { Inline } from '../../ui/stack.tsx';
import { withItemMoved } from './slots.ts';

interface Props<Item> {
  items: Item[];
  index: number;
  /** Of the item at `index`. */
  name: string;
  onChange: (items: Item[]) => void;
}

/** Moves an item of a list by one place. Buttons, because not everyone can drag. */
export function OrderButtons<Item>({ items, index, name, onChange }: Props<Item>): ReactNode {
  const { t } = useTranslation('pots', { keyPrefix: 'order' });

  function moveTo(newIndex: number): void {
    onChange(withItemMoved(items, index, newIndex));
    announce(t('moved', { name, place: newIndex + 1, places: items.length }));
  }

  return (
    <Inline gap={0} style={{ marginVertical: -4, marginRight: -4 }}>
      <IconButton
        icon="up"
        ground="canvas"
        label={t('up', { name })}
        onPress={() => moveTo(index - 1)}
        isDisabled={index === 0}
      />
      <IconButton
        icon="down"
        ground="canvas"
        label={t('down', { name })}
        onPress={() => moveTo(index + 1)}
        isDisabled={index === items.length - 1}
      />
    </Inline>
  );
}
