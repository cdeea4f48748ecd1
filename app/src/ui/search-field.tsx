import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from './button.tsx';
import { Icon } from './icon.tsx';
import { Input, LONG_TEXT_SCALE } from './input.tsx';
import { Inline } from './stack.tsx';
import { fieldBox, fieldInput } from './text-field.tsx';
import { useColours } from './theme.ts';

interface Props {
  value: string;
  placeholder?: string;
  onChange: (text: string) => void;
  /** A button at the end of the box. */
  trailing?: ReactNode;
}

export function SearchField({ value, placeholder, onChange, trailing }: Props): ReactNode {
  const { t } = useTranslation();
  const { accent, surface } = useColours();
  const [hasFocus, setHasFocus] = useState(false);

  return (
    <Inline
      gap={10}
      style={[fieldBox, { backgroundColor: surface, borderColor: hasFocus ? accent : surface }]}
    >
      <Icon name="search" colour="muted" />
      <Input
        aria-label={t('search')}
        placeholder={placeholder ?? t('search')}
        value={value}
        onChangeText={onChange}
        onFocus={() => setHasFocus(true)}
        onBlur={() => setHasFocus(false)}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="search"
        maxScale={LONG_TEXT_SCALE}
        style={fieldInput}
      />
      {value !== '' && (
        <IconButton icon="close" colour="muted" label={t('erase')} onPress={() => onChange('')} />
      )}
      {trailing}
    </Inline>
  );
}
