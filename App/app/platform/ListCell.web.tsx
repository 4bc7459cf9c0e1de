import { useEffectEvent, useLayoutEffect, useRef } from 'react';
import type { CellRendererProps, LayoutChangeEvent } from 'react-native';

/** react-native-web would measure each row by walking all of its ancestors, twice. */
export function ListCell({ onLayout, children }: CellRendererProps<unknown>) {
  const cell = useRef<HTMLDivElement>(null!);
  const report = useEffectEvent((element: HTMLElement) => {
    const layout = {
      x: element.offsetLeft,
      y: element.offsetTop,
      width: element.offsetWidth,
      height: element.offsetHeight,
    };
    onLayout?.({ nativeEvent: { layout } } as LayoutChangeEvent);
  });
  useLayoutEffect(() => {
    const element = cell.current;
    const observer = new ResizeObserver(() => report(element));
    observer.observe(element);
    return () => observer.disconnect();
  }, []);
  return <div ref={cell}>{children}</div>;
}
