import { Children, type ReactNode } from 'react';

import { Steady } from '../Touch/Steady';

import { Body } from './Body';
import { Frame } from './Frame';
import type { HeadingProps } from './Heading';
import { isUnsettled, Unsettled, usePullToRefresh } from './loading';
import type { BarProps } from './TopBar';
import { useHeading } from './useHeading';
import { OnceOpen } from './useIsOpening';

export interface PageProps extends BarProps, HeadingProps {
  /** Stays in sight under the title, such as a scan field and its answer. */
  pinned?: ReactNode;
  /** Stays at the bottom: usually a Footer. */
  footer?: ReactNode;
  /** With no children yet, `state` decides between a spinner and an error. */
  children?: ReactNode;
}

export function Screen({
  left,
  actions,
  menu,
  pinned,
  footer,
  children,
  ...top
}: PageProps) {
  const { title, state } = top;
  const hasContent = Children.toArray(children).length > 0;
  const { heading, frame } = useHeading({ ...top, hasContent }, pinned);
  return (
    <Frame
      {...{ title, left, actions, menu, footer }}
      isLoading={state?.isLoading}
      {...frame}
    >
      <Body refreshControl={usePullToRefresh(state)}>
        {heading}
        <OnceOpen>
          {!hasContent && isUnsettled(state) ? (
            <Unsettled state={state} />
          ) : (
            <Steady>{children}</Steady>
          )}
        </OnceOpen>
      </Body>
    </Frame>
  );
}
