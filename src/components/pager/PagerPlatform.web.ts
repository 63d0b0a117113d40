import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';

import type * as Phone from './PagerPlatform';

// `pagingEnabled` would let one fling pass several pages.
export const pagerPlatform: Phone.PagerPlatform = {
  directed: (dir) => ({ dir, style: { flex: 1 } }),
  track: (width) => ({ tabIndex: 0, style: { flex: 1, width, scrollSnapType: 'x mandatory' } }),
  page: (width, isCurrent) => ({
    inert: !isCurrent,
    style: { width, scrollSnapAlign: 'start', scrollSnapStop: 'always' },
  }),
  turnButton: { tabIndex: -1 },
};

// `onMomentumScrollEnd` never fires here.
export const useScrollEnd: typeof Phone.useScrollEnd = (scroller, onEnd) => {
  const onScrollEnd = useEffectEvent(onEnd);
  useEffect(() => {
    const list = scroller.current?.getScrollableNode() as HTMLElement;
    const listener = (): void => onScrollEnd();
    list.addEventListener('scrollend', listener);
    return () => list.removeEventListener('scrollend', listener);
  }, [scroller]);
  return {};
};

const steps: Partial<Record<string, number>> = { ArrowLeft: 1, ArrowRight: -1 };

export const useArrowKeys: typeof Phone.useArrowKeys = (turn) => {
  const navigation = useNavigation();
  const onKeyDown = useEffectEvent((event: KeyboardEvent) => {
    const step = steps[event.key];
    const isForSomethingElse = event.altKey || event.metaKey || document.querySelector('[aria-modal]');
    if (step === undefined || !navigation.isFocused() || isForSomethingElse) return;
    event.preventDefault();
    turn(step);
  });
  useEffect(() => {
    const listener = (event: KeyboardEvent): void => onKeyDown(event);
    window.addEventListener('keydown', listener);
    return () => window.removeEventListener('keydown', listener);
  }, []);
};
