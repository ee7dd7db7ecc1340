import { useIsFocused, useRoute, useScrollToTop } from '@react-navigation/native';
import { type RefObject, useContext, useEffect, useRef } from 'react';

import { RevealContext, ScrollerContext, type ViewHandle } from '@/components/common';
import { useStacked } from '@/hooks/use-stacked';
import type { TodayView } from '@/models/today';

/**
 * Today stays mounted for days, and an old scroll position must not hide what to do now. Returns a ref for the view
 * that starts with it, which at large text can lie below the header and the notices.
 */
export function useBackToTop({ due, waiting }: TodayView, underSheet: boolean): RefObject<ViewHandle | null> {
  const scroller = useContext(ScrollerContext);
  const reveal = useContext(RevealContext);
  const card = useRef<ViewHandle>(null);
  const focused = useIsFocused();
  const stacked = useStacked();
  const current = (due ?? waiting)?.slot.id;
  const needsAttention = focused && current !== undefined;
  // A tap on a notification gives the route new params.
  const news = JSON.stringify([current, due?.readyAt, useRoute().params]);
  const seen = useRef(news);

  useScrollToTop(scroller);
  useEffect(() => {
    if (needsAttention) scroller.current?.scrollTo({ y: 0, animated: false });
  }, [scroller, needsAttention]);
  useEffect(() => {
    // A closing sheet hands the focus back to its row, which would scroll away again.
    if (!focused || underSheet || news === seen.current) return;
    seen.current = news;
    if (!needsAttention) return;
    if (stacked && card.current) reveal(card.current);
    else scroller.current?.scrollTo({ y: 0, animated: false });
  }, [scroller, reveal, stacked, focused, underSheet, needsAttention, news]);
  return card;
}
