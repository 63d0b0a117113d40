import { memo, type ReactElement } from 'react';

import { ChoiceChips } from '../../components/controls/ChoiceChips';
import { useLanguage } from '../../language/LanguageProvider';
import { useAppDispatch, useAppSelector } from '../../state/hooks';
import { CALENDAR_NAMES, calendarChosen, selectCalendar } from '../../state/wird/statsView';

export const CalendarChoice = memo(function CalendarChoice({
  testID,
}: {
  readonly testID: string;
}): ReactElement {
  const { t } = useLanguage();
  const dispatch = useAppDispatch();
  return (
    <ChoiceChips
      label={t('stats.calendar.label')}
      options={CALENDAR_NAMES}
      chosen={useAppSelector(selectCalendar)}
      labelOf={(name) => t(`stats.calendar.names.${name}`)}
      testID={testID}
      onChoose={(name) => dispatch(calendarChosen(name))}
    />
  );
});
