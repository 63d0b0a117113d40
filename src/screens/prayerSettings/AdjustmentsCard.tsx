import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '../../components/basics/AppText';
import { Card } from '../../components/basics/Card';
import { layout } from '../../components/basics/layout';
import { Row } from '../../components/basics/Row';
import { IconButton } from '../../components/controls/IconButton';
import { useMinute } from '../../components/device/useMinute';
import { useLanguage } from '../../language/LanguageProvider';
import { dayOf } from '../../rules/days';
import { ADJUSTMENT_MINUTES, type Prayer, PRAYERS } from '../../rules/prayer/settings';
import { timesOn } from '../../rules/prayer/times';
import { useAppDispatch, useAppSelector } from '../../state/hooks';
import { prayerAdjusted, selectCalculation } from '../../state/prayer/prayerSettings';
import { radius, space } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';

const AdjustmentRow = memo(function AdjustmentRow({
  prayer,
  time,
}: {
  readonly prayer: Prayer;
  readonly time: string;
}): ReactElement {
  const { t, format } = useLanguage();
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const minutes = useAppSelector((state) => state.prayerSettings.adjustments[prayer]);
  const name = t(`prayer.names.${prayer}`);
  const span = format.count('minutes', Math.abs(minutes), 'oblique');
  const change = t(minutes > 0 ? 'prayer.settings.madeLater' : 'prayer.settings.madeEarlier', { span });

  const step = (way: 'later' | 'earlier'): ReactElement => (
    <IconButton
      icon={way === 'later' ? 'add' : 'remove'}
      label={t(`prayer.settings.${way}`, { name })}
      disabled={minutes === ADJUSTMENT_MINUTES[way === 'later' ? 'max' : 'min']}
      testID={`adjust-${prayer}-${way}`}
      style={styles.step}
      onPress={() => dispatch(prayerAdjusted({ prayer, by: way === 'later' ? 1 : -1 }))}
    />
  );
  return (
    <Row style={styles.row}>
      <View accessible aria-live="polite" testID={`adjust-${prayer}`} style={layout.fill}>
        <AppText>{`${name} ${time}`}</AppText>
        <AppText type="caption" tone={minutes === 0 ? 'muted' : 'accent'}>
          {minutes === 0 ? t('prayer.settings.unadjusted') : change}
        </AppText>
      </View>
      {step('later')}
      {step('earlier')}
    </Row>
  );
});

/** Each row shows today's time, to be stepped until it reads as the mosque's does. */
export function AdjustmentsCard(): ReactElement | null {
  const { t, format } = useLanguage();
  const calculation = useAppSelector(selectCalculation);
  const today = dayOf(useMinute());
  if (!calculation) return null;
  const times = timesOn(calculation, today);
  return (
    <Card title={t('prayer.settings.adjustments')}>
      <AppText type="caption">{t('prayer.settings.adjustmentsWhy')}</AppText>
      <View>
        {PRAYERS.map((prayer) => (
          <AdjustmentRow key={prayer} prayer={prayer} time={format.time(times[prayer].at)} />
        ))}
      </View>
    </Card>
  );
}

const useStyles = themedStyles((surface) => ({
  row: { paddingVertical: space.xs, borderTopWidth: 1, borderTopColor: surface.divider },
  step: { borderRadius: radius.round, backgroundColor: surface.track },
}));
