import { useRef, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';
import { useRevealer } from './Body';

/** A list and one of its rows' forms take turns in one scroller, so each says what of it must be in view at first. */
export function InViewAtFirst(props: ViewProps): ReactNode {
  const { reveal } = useRevealer();
  const view = useRef<View>(null);
  const hasBeen = useRef(false);
  const show = (): void => {
    if (!hasBeen.current) reveal(view.current, 0);
    hasBeen.current = true;
  };
  return <View {...props} ref={view} collapsable={false} onLayout={show} />;
}
