import { useState } from 'react';

import { Group, Signature } from '..';

import { SignaturePad } from './SignaturePad';

export default { title: 'Signature' };

export const Signed = () => (
  <Group padded>
    <Signature path="M70 210L130 90L150 200L210 120L250 180L320 130L520 110" />
  </Group>
);

export function Pad() {
  const [path, setPath] = useState('');
  return (
    <Group>
      <SignaturePad value={path} onChange={setPath} />
    </Group>
  );
}
