import { ProgressBar } from '..';

export default { title: 'ProgressBar' };

export const Working = () => (
  <ProgressBar done={96} total={150} label="Issuing 96 of 150" />
);
