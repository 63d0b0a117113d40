import { memo, type ReactElement, useState } from 'react';
import { View } from 'react-native';

import { AppText } from '../../components/basics/AppText';
import { Card } from '../../components/basics/Card';
import { layout } from '../../components/basics/layout';
import { Row } from '../../components/basics/Row';
import { Button } from '../../components/controls/Button';
import { IconButton } from '../../components/controls/IconButton';
import { DayChip } from '../../components/forms/DayChip';
import { showToast } from '../../components/frame/toast';
import { useLanguage } from '../../language/LanguageProvider';
import { describePlan } from '../../language/wirdPhrases';
import { byDate, type WirdPlan } from '../../rules/wird/plans';
import { useAppDispatch, useAppSelector, useToday } from '../../state/hooks';
import { selectPlanOn } from '../../state/wird/plan';
import { redatePlan, removePlan } from '../../state/wird/planActions';
import { space } from '../../theme/metrics';
import { themedStyles } from '../../theme/theme';

const SHOWN_AT_FIRST = 5;

/** Every plan with its date, the latest first, so that one saved under a wrong clock can be put right. */
export const PlansCard = memo(function PlansCard(): ReactElement | null {
  const { t } = useLanguage();
  const [shownCount, setShownCount] = useState(SHOWN_AT_FIRST);
  const plans = useAppSelector((state) => state.plan.plans)
    .filter(({ standing }) => standing !== 'removed')
    .sort(byDate)
    .reverse();
  if (plans.length === 0) return null;
  return (
    <Card title={t('wird.plans.title')} testID="plans">
      <AppText type="caption" tone="muted">
        {t('wird.setup.fromToday')}
      </AppText>
      {plans.slice(0, shownCount).map((plan, index) => (
        <PlanRow key={plan.id} plan={plan} testID={`plans-${index}`} />
      ))}
      {plans.length > shownCount && (
        <Button
          kind="plain"
          label={t('wird.plans.more')}
          testID="plans-more"
          onPress={() => setShownCount(Infinity)}
        />
      )}
    </Card>
  );
});

function PlanRow({ plan, testID }: { readonly plan: WirdPlan; readonly testID: string }): ReactElement {
  const language = useLanguage();
  const { t, format } = language;
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const today = useToday();
  const isInForce = useAppSelector((state) => selectPlanOn(state, today)?.id === plan.id);
  const terms = describePlan(language, plan);
  const aside = plan.standing === 'setAside' ? 'setAside' : plan.effectiveFrom > today && 'ahead';
  const remark = isInForce ? 'inForce' : aside;
  return (
    <Row testID={testID} style={styles.row}>
      <View style={layout.fill}>
        <AppText>{terms}</AppText>
        <Row wraps>
          <DayChip
            day={plan.effectiveFrom}
            label={t('wird.plans.from', { date: format.date(plan.effectiveFrom) })}
            testID={`${testID}-date`}
            onChange={(day) => showToast(t('wird.plans.redated'), dispatch(redatePlan(plan, day)))}
          />
          {remark && (
            <AppText type="caption" tone={isInForce ? 'accent' : 'muted'} style={layout.shrink}>
              {t(`wird.plans.${remark}`)}
            </AppText>
          )}
        </Row>
      </View>
      <IconButton
        icon="trash-outline"
        label={t('wird.plans.remove', { plan: terms })}
        testID={`${testID}-remove`}
        onPress={() => showToast(t('wird.plans.removed'), dispatch(removePlan(plan)))}
      />
    </Row>
  );
}

const useStyles = themedStyles((surface) => ({
  row: { paddingTop: space.s, borderTopWidth: 1, borderTopColor: surface.divider },
}));
