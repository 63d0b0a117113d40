import { memo, type ReactElement, useDeferredValue, useEffect, useState } from 'react';
import { View } from 'react-native';

import { useGestures } from '../../components/gestures/useGestures';
import { PAGE_ASPECT, pageImage } from '../../content/quran/pageImages';
import { useLanguage } from '../../language/LanguageProvider';
import { describePage } from '../../language/pageNames';
import type { Fit } from '../../rules/reader/zoom';
import { themedStyles, usePalette } from '../../theme/theme';
import { PageFrame } from './PageFrame';
import { PageInk } from './PageInk';
import { PageMarks } from './PageMarks';
import { PageTouches } from './PageTouches';

interface Props {
  readonly page: number;
  readonly isCurrent: boolean;
  readonly fit: Fit;
  readonly onTap: () => void;
  /** Asks for paging to be locked while the page is zoomed. */
  readonly onLockChange: (locked: boolean) => void;
}

/** One printed page in its frame, which zooms and pans. */
export const PicturePage = memo(function PicturePage({
  page,
  isCurrent,
  fit,
  onTap,
  onLockChange,
}: Props): ReactElement {
  const language = useLanguage();
  const styles = useStyles();
  const ink = { source: pageImage(page), tintColor: usePalette().card.ink, resizeMode: 'contain' } as const;
  const [holds, setHolds] = useState(false);
  const [isLoaded, setLoaded] = useState(false);
  // The sheet comes once the page is drawn and being read. It stays, since a turning finger may still be on it.
  const [wasRead, setWasRead] = useState(false);
  if (isCurrent && isLoaded && !wasRead) setWasRead(true);
  const wantsSheet = useDeferredValue(wasRead);
  const gestures = useGestures(wantsSheet);
  const hasSheet = wantsSheet && gestures !== undefined;
  const isCovered = hasSheet && (holds || fit === 'width');
  const testID = `page-image-${page}`;

  useEffect(() => {
    if (!holds || !isCurrent) return;
    onLockChange(true);
    return () => onLockChange(false);
  }, [holds, isCurrent, onLockChange]);

  return (
    <PageFrame marks={!holds && <PageMarks page={page} pointsAtLines={fit === 'whole'} />}>
      <PageTouches testID="page-window" tabIndex={-1} style={styles.window} onTap={onTap}>
        <View style={styles[fit]}>
          <PageInk
            accessible
            aria-label={describePage(page, language)}
            testID={isCovered ? undefined : testID}
            onLoad={() => setLoaded(true)}
            {...ink}
          />
        </View>
        {hasSheet && (
          <gestures.ZoomSheet
            isCurrent={isCurrent}
            holds={holds}
            fit={fit}
            aspect={PAGE_ASPECT}
            style={[styles[fit], styles.opaque]}
            onHoldChange={setHolds}
          >
            {(isCurrent || isCovered) && <PageInk sharp testID={isCovered ? testID : undefined} {...ink} />}
          </gestures.ZoomSheet>
        )}
      </PageTouches>
    </PageFrame>
  );
});

const useStyles = themedStyles((_surface, palette) => ({
  window: { flex: 1, overflow: 'hidden', cursor: 'auto' },
  whole: { flex: 1 },
  width: { width: '100%', aspectRatio: PAGE_ASPECT },
  opaque: { backgroundColor: palette.card.background },
}));
