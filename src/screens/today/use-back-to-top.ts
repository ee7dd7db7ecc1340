import { useIsFocused, useRoute, useScrollToTop } from '@react-navigation/native';
import { useContext, useEffect } from 'react';

import { ScrollerContext } from '@/components/common';
import type { TodayView } from '@/models/today';

/** What to do now stands at the top, and Today stays mounted for days, so an old scroll position must not hide it. */
export function useBackToTop({ due, waiting }: TodayView): void {
  const scroller = useContext(ScrollerContext);
  const focused = useIsFocused();
  // A tap on a notification gives the route new params.
  const { params } = useRoute();
  const current = (due ?? waiting)?.slot.id;
  useScrollToTop(scroller);
  useEffect(() => {
    if (focused && current) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [scroller, focused, params, current, due?.readyAt]);
}
