import { type ReactElement, type ReactNode, type Ref, useImperativeHandle, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { useLanguage } from '../../language/LanguageProvider';
import { clamp } from '../../rules/ranges';
import { pagerPlatform, useArrowKeys } from './PagerPlatform';
import { NEIGHBOURS, PagerTrack } from './PagerTrack';
import { Tappable } from '../controls/Tappable';
import { Later } from '../lazy/Later';

export interface PagerHandle {
  /** Reports the change on arrival. The pages take no touches while they slide, and a far page is jumped to. */
  goTo(index: number, animated: boolean): void;
}

interface Props {
  readonly count: number;
  readonly initialIndex: number;
  readonly renderPage: (index: number) => ReactNode;
  /** Called as a swipe passes half way. Mounting, resizing and a change of `count` never call it. */
  readonly onIndexChange: (index: number) => void;
  /** Stops the user from turning. `goTo` still works. */
  readonly locked?: boolean;
  readonly testID?: string;
  readonly ref?: Ref<PagerHandle>;
}

/** A horizontal list of whole pages, with the first on the right. It fills its parent. */
export function Pager({
  count,
  initialIndex,
  renderPage,
  onIndexChange,
  locked = false,
  testID,
  ref,
}: Props): ReactElement {
  const { t } = useLanguage();
  // On a phone this first guess is right, so measuring brings no second render.
  const [width, setWidth] = useState(useWindowDimensions().width);
  const [place, setPlace] = useState({ index: initialIndex, jumps: 0 });
  const [slidingTo, setSlidingTo] = useState<number>();

  const indexes = { min: 0, max: count - 1 };
  const index = clamp(place.index, indexes);

  const arrive = (next: number, jumped: boolean): void => {
    setPlace(({ jumps }) => ({ index: next, jumps: jumps + Number(jumped) }));
    if (next !== index) onIndexChange(next);
  };
  const jump = (target: number): void => {
    setSlidingTo(undefined);
    arrive(clamp(target, indexes), true);
  };
  const turn = (step: number): void => {
    if (!locked) jump(index + step);
  };

  useImperativeHandle(ref, () => ({
    goTo: (target, animated) => {
      const distance = Math.abs(clamp(target, indexes) - index);
      if (animated && distance > 0 && distance <= NEIGHBOURS) setSlidingTo(clamp(target, indexes));
      else jump(target);
    },
  }));
  useArrowKeys(turn);

  const turnButton = (step: number, label: string): ReactElement => (
    <Tappable
      aria-label={label}
      disabled={locked || clamp(index + step, indexes) === index}
      style={step > 0 ? styles.next : styles.previous}
      onPress={() => turn(step)}
      onAccessibilityTap={() => turn(step)}
      {...pagerPlatform.turnButton}
    />
  );

  return (
    <View
      style={[styles.pager, slidingTo !== undefined && styles.sliding]}
      // A screen that is covered by another measures nothing.
      onLayout={({ nativeEvent }) => nativeEvent.layout.width > 0 && setWidth(nativeEvent.layout.width)}
    >
      {/* For screen readers: they draw nothing, and lie under the pages. */}
      <Later>
        {turnButton(-1, t('quran.pager.previous'))}
        {turnButton(1, t('quran.pager.next'))}
      </Later>
      <View {...pagerPlatform.directed('ltr')}>
        <PagerTrack
          // Every offset depends on these, so a new track opens on the same page and no scroll is misread.
          key={`${Math.round(width)} ${count}`}
          count={count}
          width={width}
          index={index}
          jumps={place.jumps}
          slidingTo={slidingTo}
          locked={locked}
          renderPage={renderPage}
          testID={testID}
          onSwipe={(next) => arrive(next, false)}
          onSlideEnd={jump}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  pager: { flex: 1, overflow: 'hidden' },
  sliding: { pointerEvents: 'none' },
  previous: { position: 'absolute', bottom: 0, start: 0 },
  next: { position: 'absolute', bottom: 0, end: 0 },
});
