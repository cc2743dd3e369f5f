import { useLayoutEffect, type ReactElement, type ReactNode } from 'react';
import Animated, { useAnimatedStyle, useSharedValue } from 'react-native-reanimated';
import type { Box } from '@/lib/measure';
import type { Page, PageState } from './page';

const NOWHERE: Box = { left: 0, top: 0, width: 0, height: 0 };
const CLIPPED = { position: 'absolute', overflow: 'hidden' } as const;

const isSameBox = (a: Box, b: Box): boolean =>
  a.left === b.left && a.top === b.top && a.width === b.width && a.height === b.height;

interface PlacedProps {
  page: Page;
  boxOf(state: PageState): Box | undefined;
  testID?: string;
  children: ReactNode;
}

/** Shows its children in a box that follows the page without a render, so that it moves in the tap's own frame. */
export function Placed({ page, boxOf, testID, children }: PlacedProps): ReactElement {
  const box = useSharedValue(NOWHERE);
  useLayoutEffect(() => {
    let shown: Box | undefined;
    function follow(): void {
      const next = boxOf(page.getState()) ?? NOWHERE;
      if (!shown || !isSameBox(shown, next)) box.set(next);
      shown = next;
    }
    follow();
    return page.subscribe(follow);
  }, [page, boxOf, box]);
  const place = useAnimatedStyle(() => ({ ...box.get() }));
  return (
    <Animated.View testID={testID} style={[CLIPPED, place]}>
      {children}
    </Animated.View>
  );
}
