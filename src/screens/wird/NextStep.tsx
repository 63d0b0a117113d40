import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';

import { Button } from '../../components/controls/Button';
import { EmptyState } from '../../components/basics/EmptyState';
import type { IconName } from '../../components/basics/Icon';
import { useLanguage } from '../../language/LanguageProvider';
import { useAppDispatch, useAppSelector } from '../../state/hooks';
import { selectLogOn } from '../../state/wird/logs';
import { selectHasPlan } from '../../state/wird/plan';
import { syncToday } from '../../state/today';

/** Logs today, or while there is no plan makes one. */
export const NextStepButton = memo(function NextStepButton(): ReactElement {
  const { t } = useLanguage();
  const navigation = useNavigation();
  const dispatch = useAppDispatch();
  const hasPlan = useAppSelector(selectHasPlan);
  const isLogged = useAppSelector((state) => selectLogOn(state, state.today) !== undefined);
  return hasPlan ? (
    <Button
      label={t(isLogged ? 'wird.editToday' : 'wird.logToday')}
      testID="wird-log-today"
      onPress={() => navigation.navigate('DayLog', { day: dispatch(syncToday()) })}
    />
  ) : (
    <Button
      label={t('stats.makePlan')}
      testID="wird-start-setup"
      onPress={() => navigation.navigate('WirdSetup')}
    />
  );
});

interface Props {
  readonly segment: 'statistics' | 'history';
  readonly icon: IconName;
}

export function NothingLogged({ segment, icon }: Props): ReactElement {
  const { t } = useLanguage();
  const hasPlan = useAppSelector(selectHasPlan);
  return (
    <EmptyState
      icon={icon}
      title={t(`stats.empty.${segment}`)}
      advice={t(hasPlan ? 'stats.empty.logAdvice' : 'stats.empty.planAdvice')}
      testID={`${segment}-empty`}
    >
      <NextStepButton />
    </EmptyState>
  );
}
