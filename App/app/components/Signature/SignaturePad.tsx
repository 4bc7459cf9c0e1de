import { use, useRef, useState } from 'react';
import {
  type GestureResponderEvent,
  Keyboard,
  Platform,
  StyleSheet,
  View,
} from 'react-native';

import { SIGNATURE } from '@haulbook/data';

import type { Point } from '@app/platform/touch';

import { ScrollLock } from '../Screen/Body';

import { Signature } from './Signature';
import { pathOf, pointInBox, type Stroke, withStroke } from './strokes';

interface Props {
  value: string;
  /** Called when the finger lifts. */
  onChange: (path: string) => void;
}

export function SignaturePad({ value, onChange }: Props) {
  const lockScroll = use(ScrollLock);
  const [live, setLive] = useState('');
  const width = useRef<number>(SIGNATURE.width);
  const stroke = useRef<Stroke>([]);
  const corner = useRef<Point>({ x: 0, y: 0 });

  // Off the pad, Android gives the location within whatever lies under the finger.
  function extend({ nativeEvent: { pageX, pageY } }: GestureResponderEvent) {
    const onPad = { x: pageX - corner.current.x, y: pageY - corner.current.y };
    stroke.current.push(pointInBox(onPad, width.current));
    setLive(pathOf(stroke.current));
  }

  function begin(event: GestureResponderEvent) {
    const { pageX, pageY, locationX, locationY } = event.nativeEvent;
    corner.current = { x: pageX - locationX, y: pageY - locationY };
    if (Platform.OS === 'ios') lockScroll(true);
    extend(event);
    // On Android, this keeps the scroll view from taking the touch.
    return true;
  }

  function end() {
    onChange(withStroke(value, stroke.current));
    stroke.current = [];
    setLive('');
    lockScroll(false);
    Keyboard.dismiss();
  }

  return (
    <View
      testID="signature-pad"
      style={styles.pad}
      onLayout={({ nativeEvent }) => (width.current = nativeEvent.layout.width)}
      onStartShouldSetResponder={() => true}
      onResponderTerminationRequest={() => false}
      onResponderGrant={begin}
      onResponderMove={extend}
      onResponderRelease={end}
      onResponderTerminate={end}
    >
      <Signature
        path={value + live}
        label={value ? 'Signature' : 'Space for a signature'}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  pad: {
    width: '100%',
    maxWidth: SIGNATURE.width,
    alignSelf: 'center',
    // Or a browser would scroll, or select text, under the finger.
    ...Platform.select({ web: { touchAction: 'none', userSelect: 'none' } }),
  },
});
