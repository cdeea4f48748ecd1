import { holdsEveryWord } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from './card.tsx';
import { useTopFirst } from './first-frame.ts';
import { Icon } from './icon.tsx';
import { Row, type RowProps } from './row.tsx';
import { SearchField } from './search-field.tsx';
import { Sheet } from './sheet.tsx';
import { Text } from './text.tsx';

const SEARCHABLE_FROM = 12;

export type Option<Value> = Pick<RowProps, 'title' | 'subtitle' | 'leading' | 'isDisabled'> & {
  value: Value;
};

interface Choice<Value> {
  title: string;
  options: Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
}

/** Renders a control, and the sheet of options that it opens. */
export function Picker<Value>({
  children,
  ...choice
}: Choice<Value> & { children: (open: () => void) => ReactNode }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);

  return (
    <>
      {children(() => setIsOpen(true))}
      {isOpen && <OptionSheet {...choice} onClose={() => setIsOpen(false)} />}
    </>
  );
}

function OptionSheet<Value>({
  title,
  options,
  value: chosen,
  onChange,
  onClose,
}: Choice<Value> & { onClose: () => void }): ReactNode {
  const { t } = useTranslation();
  const [search, setSearch] = useState('');

  const isSearchable = options.length >= SEARCHABLE_FROM;
  const matches = options.filter((option) => holdsEveryWord(option.title, search));

  return (
    <Sheet title={title} onClose={onClose} isTall={isSearchable}>
      {isSearchable && <SearchField value={search} onChange={setSearch} />}

      {matches.length === 0 ? (
        <Text colour="muted" isCentred>
          {t('nothingFound')}
        </Text>
      ) : (
        <OptionList
          options={matches}
          value={chosen}
          onChange={(value) => {
            onClose();
            onChange(value);
          }}
        />
      )}
    </Sheet>
  );
}

export function OptionList<Value>({
  options,
  value: chosen,
  onChange,
}: Omit<Choice<Value>, 'title'>): ReactNode {
  return (
    <Card>
      {useTopFirst(options).map(({ value, ...row }) => (
        <Row
          key={String(value)}
          {...row}
          role="radio"
          aria-checked={value === chosen}
          trailing={value === chosen && <Icon name="check" colour="accent" />}
          onPress={() => onChange(value)}
        />
      ))}
    </Card>
  );
}
