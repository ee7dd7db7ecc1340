import { useIsFocused, useRoute, useScrollToTop } from '@react-navigation/native';
import { type RefObject, useContext, useEffect, useRef } from 'react';

import { RevealContext, ScrollerContext, type ViewHandle } from '@/components/common';
import type { TodayView } from '@/models/today';

/**
 * Today stays mounted for days, and an old scroll position must not hide what to do now. Returns a ref for the view
 * that starts with it, which at large text can lie below the header and the notices.
 */
export function useBackToTop({ due, waiting }: TodayView): RefObject<ViewHandle | null> {
  const scroller = useContext(ScrollerContext);
  const reveal = useContext(RevealContext);
  const card = useRef<ViewHandle>(null);
  const focused = useIsFocused();
  const current = (due ?? waiting)?.slot.id;
  // A tap on a notification gives the route new params.
  const news = JSON.stringify([current, due?.readyAt, useRoute().params]);
  const seen = useRef(news);

  useScrollToTop(scroller);
  useEffect(() => {
    if (!focused || !current) return;
    if (news !== seen.current && card.current) reveal(card.current);
    else scroller.current?.scrollTo({ y: 0, animated: false });
    seen.current = news;
  }, [scroller, reveal, focused, current, news]);
  return card;
}
