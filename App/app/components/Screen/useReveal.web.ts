import type { ScrollViewProps, View } from 'react-native';

const scrollProps: ScrollViewProps = {
  onLayout() {
    const field = document.activeElement;
    if (field?.matches('input, textarea'))
      field.scrollIntoView({ block: 'nearest' });
  },
};

const reveal = (view: View) =>
  (view as unknown as Element).scrollIntoView({ block: 'center' });

/** A browser follows the keyboard itself, but not a banner of errors that takes the field's room. */
export const useReveal = () => ({ scrollProps, reveal });
