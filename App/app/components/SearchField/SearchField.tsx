import { useEffect, useEffectEvent, useState } from 'react';

import { IconButton } from '../IconButton/IconButton';

import { InputBox } from './InputBox';

const PAUSE_MS = 200;

export interface SearchProps {
  placeholder: string;
  /** Called with the trimmed text once typing pauses. */
  onSearch: (text: string) => void;
  /** Called on Enter. True empties the field, ready for the next scan. */
  onSubmit?: (text: string) => Promise<boolean>;
  autoFocus?: boolean;
}

export function SearchField({
  placeholder,
  onSearch,
  onSubmit,
  autoFocus,
}: SearchProps) {
  const [text, setText] = useState<string>();
  const search = useEffectEvent(onSearch);

  useEffect(() => {
    if (text === undefined) return;
    const timer = setTimeout(() => search(text.trim()), text ? PAUSE_MS : 0);
    return () => clearTimeout(timer);
  }, [text]);

  return (
    <InputBox
      role="searchbox"
      aria-label={`Search: ${placeholder}`}
      icon="magnify"
      placeholder={placeholder}
      value={text ?? ''}
      onChangeText={setText}
      onSubmitEditing={async ({ nativeEvent }) => {
        if (await onSubmit?.(nativeEvent.text.trim())) setText('');
      }}
      maxLength={100}
      autoFocus={autoFocus}
      autoCapitalize="none"
      enterKeyHint="search"
      trailing={
        text ? (
          <IconButton
            icon="close-circle"
            label="Clear"
            tone="muted"
            size={18}
            onPress={() => setText('')}
          />
        ) : null
      }
    />
  );
}
