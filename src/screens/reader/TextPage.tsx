import { memo, type ReactElement } from 'react';
import { ActivityIndicator, ScrollView, View } from 'react-native';

import { useCardScale } from '../../components/adhkar/useCardScale';
import { AppText } from '../../components/basics/AppText';
import { layout } from '../../components/basics/layout';
import { lazyModule } from '../../components/lazy/lazyModule';
import type { PagePassage } from '../../content/quran/pageTexts';
import { surahById } from '../../content/quran/tables';
import { useLanguage } from '../../language/LanguageProvider';
import { radius, space } from '../../theme/metrics';
import { themedStyles, usePalette } from '../../theme/theme';
import { PageFrame } from './PageFrame';
import { PageMarks } from './PageMarks';
import { PageTouches } from './PageTouches';

const usePageTexts = lazyModule(() => import('../../content/quran/pageTexts'));

function Passage({ surah, basmala, ayahs }: PagePassage): ReactElement {
  const { t } = useLanguage();
  const styles = useStyles();
  const size = useCardScale();
  return (
    <>
      {ayahs[0]?.ayah === 1 && (
        <View style={styles.title}>
          <AppText type="heading" role="heading" centred {...size}>
            {t('quran.surah', { name: surahById(surah).nameAr })}
          </AppText>
        </View>
      )}
      {basmala !== undefined && (
        <AppText type="verse" tone="accent" style={styles.verses} centred {...size}>
          {basmala}
        </AppText>
      )}
      <AppText type="verse" style={styles.verses} centred {...size}>
        {ayahs.map(({ text }) => text).join(' ')}
      </AppText>
    </>
  );
}

/** The same ayahs as the printed page, as flowing text at the user's size. */
export const TextPage = memo(function TextPage({
  page,
  onTap,
}: {
  readonly page: number;
  readonly onTap: () => void;
}): ReactElement {
  const { t } = useLanguage();
  const styles = useStyles();
  const { accent } = usePalette().card;
  const passages = usePageTexts()?.passagesOnPage(page);
  return (
    <PageFrame marks={<PageMarks page={page} pointsAtLines={false} />}>
      {passages ? (
        <ScrollView testID={`page-text-${page}`} contentContainerStyle={styles.content}>
          <PageTouches testID="page-window" style={[layout.column, styles.passages]} onTap={onTap}>
            {passages.map((passage) => (
              <Passage key={passage.surah} {...passage} />
            ))}
          </PageTouches>
        </ScrollView>
      ) : (
        <ActivityIndicator aria-label={t('quran.reader.loadingText')} color={accent} style={layout.fill} />
      )}
    </PageFrame>
  );
});

const useStyles = themedStyles((_surface, palette) => ({
  content: { flexGrow: 1 },
  passages: { flexGrow: 1, paddingVertical: space.s, cursor: 'auto' },
  title: { margin: space.s, borderRadius: radius.card, backgroundColor: palette.card.track },
  // Phones cut whatever of a line's end letters and marks reaches past the text's own box.
  verses: { paddingHorizontal: space.s, paddingVertical: space.xs },
}));
