import { memo, type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { AppText } from '../../../components/basics/AppText';
import { Button } from '../../../components/controls/Button';
import { Dialog } from '../../../components/frame/Dialog';
import { Row } from '../../../components/basics/Row';
import { StarBadge } from '../../../components/basics/StarBadge';
import { Tappable, type TappableProps } from '../../../components/controls/Tappable';
import { DASH } from '../../../language/formatter';
import { useAppSelector } from '../../../state/hooks';
import { selectBestStreaks, selectSummary } from '../../../state/wird/stats';
import { radius, space } from '../../../theme/metrics';
import { SurfaceContext, themedStyles } from '../../../theme/theme';
import { ROOM } from '../../../theme/typography';
import { scaleToFit } from '../scaleToFit';
import { usePhrases } from '../usePhrases';
import { describeFigures, type FigureName } from './describeFigures';

const TILE_ROWS = [
  ['longest-streak', 'total-pages'],
  ['rate-7', 'rate-30'],
] as const;

/** The five headline figures. Pressing one explains it. */
export const Figures = memo(function Figures(): ReactElement {
  const phrases = usePhrases();
  const { t, format } = phrases;
  const styles = useStyles();
  const summary = useAppSelector(selectSummary);
  const [longest] = useAppSelector(selectBestStreaks);
  const [explained, setExplained] = useState<FigureName | null>(null);
  const figures = describeFigures(phrases, summary, longest);
  const close = (): void => setExplained(null);
  const spoken = (value: string): string => (value === DASH ? t('stats.figures.none') : value);
  const control = (name: FigureName): TappableProps => ({
    'aria-label': phrases.named(figures[name].title, spoken(figures[name].value)),
    accessibilityHint: t('stats.figures.hint'),
    onPress: () => setExplained(name),
  });
  const { longWindow } = summary;
  const current = figures['current-streak'];

  return (
    <>
      <View style={styles.figures}>
        <SurfaceContext value="card">
          <Tappable style={styles.starTile} {...control('current-streak')}>
            <StarBadge size={78}>
              <AppText
                type="figure"
                tone="accent"
                scale={1.3 * scaleToFit(current.value, 2.6)}
                maxScale={ROOM.none}
                testID="stat-current-streak"
              >
                {current.value}
              </AppText>
            </StarBadge>
            <AppText type="caption" maxScale={ROOM.bar} centred>
              {current.title}
            </AppText>
          </Tappable>
        </SurfaceContext>
        <View style={styles.tiles}>
          {TILE_ROWS.map((names) => (
            <Row key={names[0]} style={styles.tileRow}>
              {names.map((name) => (
                <Tappable key={name} style={styles.tile} {...control(name)}>
                  <AppText
                    type="figure"
                    scale={scaleToFit(figures[name].value, 5)}
                    maxScale={ROOM.bar}
                    centred
                    testID={`stat-${name}`}
                  >
                    {figures[name].value}
                  </AppText>
                  <AppText type="tiny" maxScale={ROOM.line} centred>
                    {figures[name].title}
                  </AppText>
                </Tappable>
              ))}
            </Row>
          ))}
        </View>
      </View>
      {longWindow.days < longWindow.divisor && longWindow.completeDays > 0 && (
        <AppText type="caption" centred testID="since-start">
          {t('stats.figures.sinceStart', {
            done: longWindow.completeDays,
            days: format.count('days', longWindow.days, 'oblique'),
          })}
        </AppText>
      )}
      {summary.streakAtStake > 0 && (
        <AppText type="caption" centred testID="streak-at-stake">
          {t('wird.streakAtStake', { days: format.count('days', summary.streakAtStake, 'oblique') })}
        </AppText>
      )}
      {explained && (
        <Dialog
          title={figures[explained].title}
          onClose={close}
          actions={<Button label={t('common.close')} testID="explanation-close" onPress={close} />}
        >
          <AppText type="display" tone="accent" centred>
            {figures[explained].value}
          </AppText>
          <AppText centred testID="explanation">
            {figures[explained].explain()}
          </AppText>
        </Dialog>
      )}
    </>
  );
});

const useStyles = themedStyles((surface, palette) => ({
  figures: { flexDirection: 'row', gap: space.s },
  starTile: {
    flex: 1,
    alignItems: 'center',
    padding: space.xs,
    borderRadius: radius.card,
    backgroundColor: palette.card.background,
  },
  tiles: { flex: 2, gap: space.s },
  tileRow: { flexGrow: 1, alignItems: 'stretch' },
  tile: { flex: 1, padding: 2, borderRadius: radius.card, backgroundColor: surface.track },
}));
