import type { ScrollViewProps } from 'react-native';

const REVEAL: ScrollViewProps = {
  onLayout() {
    const field = document.activeElement;
    if (field?.matches('input, textarea'))
      field.scrollIntoView({ block: 'nearest' });
  },
};

/** A browser follows the keyboard itself, but not a banner of errors that takes the field's room. */
export const useRevealFocus = () => REVEAL;
