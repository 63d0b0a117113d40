import { type ReactElement, useEffect, useRef } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';

import { AppText } from '../../components/basics/AppText';
import { Icon } from '../../components/basics/Icon';
import { layout } from '../../components/basics/layout';
import { ProgressBar } from '../../components/basics/ProgressBar';
import { Row } from '../../components/basics/Row';
import { useIsDrawn } from '../../components/lazy/Later';
import { tick } from '../../device/haptics';
import { useLanguage } from '../../language/LanguageProvider';
import { type ReadingProgress, progressAt } from '../../rules/wird/readingProgress';
import { useAppSelector } from '../../state/hooks';
import { selectTicks } from '../../state/adhkar/deckSettings';
import { selectWirdToday } from '../../state/wird/wirdDay';

/** With a plan, says in a quiet line how many of today's pages are left, and where the portion ends. */
export function WirdStrip({ page }: { readonly page: number }): ReactElement | null {
  const wirdDay = useAppSelector(selectWirdToday);
  const isPageDrawn = useIsDrawn();
  if (!wirdDay) return null;
  return isPageDrawn ? <Strip progress={progressAt(wirdDay, page)} /> : <View style={styles.strip} />;
}

function Strip({ progress }: { readonly progress: ReadingProgress }): ReactElement {
  const { t, format } = useLanguage();
  const ticks = useAppSelector(selectTicks);
  const { stage, done, total } = progress;
  const reached = done >= total || stage === 'khatmaFinished';
  const text = t(`wird.reader.${stage}`, { pages: format.count('pages', total - done) });

  // Only reading brings the news, and not a turn from a page of the portion to one outside it.
  const before = useRef({ reached, pagesRead: progress.pagesRead });
  useEffect(() => {
    if (reached && !before.current.reached && progress.pagesRead > before.current.pagesRead) {
      if (ticks) tick('light');
      AccessibilityInfo.announceForAccessibility(text);
    }
    before.current = { reached, pagesRead: progress.pagesRead };
  }, [reached, progress.pagesRead, text, ticks]);

  return (
    <Row centred testID="reader-wird" style={styles.strip}>
      <AppText type="tiny" tone="muted" style={layout.shrink}>
        {text}
      </AppText>
      {reached || stage === 'lastPage' ? (
        <Icon name={reached ? 'checkmark-circle' : 'flag-outline'} size={16} />
      ) : (
        <ProgressBar done={done} total={total} label={text} style={styles.bar} />
      )}
    </Row>
  );
}

// A fixed height, so the page never shifts while it is being read.
const styles = StyleSheet.create({ strip: { height: 26 }, bar: { width: 64, height: 4 } });
