import { Footer } from '@app/components';

/** The footer while a change is checked, in place of figures that are about to change. */
export const Checking = () => (
  <Footer
    label="One moment"
    value="Checking the rows"
    action={{ label: 'Checking', busy: true, onPress() {} }}
  />
);
