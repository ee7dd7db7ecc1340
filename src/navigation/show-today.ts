import { createNavigationContainerRef, StackActions } from '@react-navigation/native';

export const navigationRef = createNavigationContainerRef();

/** A form with unsaved typing asks before it is left. Until the navigator is ready, it is about to open on Today anyway. */
export function showToday(): void {
  if (navigationRef.isReady())
    navigationRef.dispatch(StackActions.popTo('Tabs', { screen: 'Today', params: { shownAt: Date.now() } }));
}
