import { type ReactElement, useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';

import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { showToast } from '../../components/frame/toast';
import { useLanguage } from '../../language/LanguageProvider';
import { readingOn } from '../../rules/wird/course';
import { comingRamadan } from '../../rules/wird/deadlines';
import { DEFAULT_TERMS } from '../../rules/wird/plans';
import { paceOn } from '../../rules/wird/portions';
import { useAppSelector, useAppStore, useToday } from '../../state/hooks';
import { selectCourse } from '../../state/wird/khatma';
import { markKhatma } from '../../state/wird/khatmaActions';
import { selectPlanOn } from '../../state/wird/plan';
import { savePlan, setLogsItself } from '../../state/wird/planActions';
import { paceOf, type SetupForm } from './setupForm';
import { placeOrNull } from './typedPlace';

interface Setup {
  readonly form: UseFormReturn<SetupForm>;
  readonly leaveDialog: ReactElement;
  readonly save: () => void;
}

/** Starts from the plan in force today, and follows it when the list of plans is changed. */
export function useSetupForm(): Setup {
  const language = useLanguage();
  const { t, format } = language;
  const { dispatch, getState } = useAppStore();
  const today = useToday();
  const [openedOn] = useState(today);
  const plan = useAppSelector((state) => selectPlanOn(state, today));
  const course = useAppSelector(selectCourse);
  // A date that has passed, or whose khatma is finished, has left a plan of pages.
  const pace = plan ? paceOn(course, plan, today) : DEFAULT_TERMS;
  const ramadanEnd = comingRamadan(format.calendars.hijri, openedOn).last;
  const form = useForm<SetupForm>({
    mode: 'onTouched',
    resetOptions: { keepDirtyValues: true, keepErrors: true },
    values: {
      kind: pace.kind,
      pages: format.number(pace.dailyPages),
      finishBy: pace.finishBy ?? ramadanEnd,
      categoryIds: (plan ?? DEFAULT_TERMS).categoryIds,
      khatmaPlace: '',
      khatmaDay: openedOn,
      logsItself: useAppSelector((state) => state.plan.logsItselfFrom !== null),
    },
  });
  const { dialog, finish } = useLeaveGuard(Object.keys(form.formState.dirtyFields).length > 0);

  const store = (values: SetupForm): void => {
    const place = placeOrNull(language, values.khatmaPlace);
    if (place !== null) showToast(t('khatma.place.saved'), dispatch(markKhatma(values.khatmaDay, place)));
    const chosen = paceOf(values, readingOn(selectCourse(getState()), today).start, today);
    if (!chosen) return;
    // The same date keeps its plan, though the pages that it takes have changed since.
    const isSameDate = chosen.finishBy !== null && chosen.finishBy === pace.finishBy && place === null;
    const from = dispatch(savePlan({ ...(isSameDate ? pace : chosen), categoryIds: values.categoryIds }));
    dispatch(setLogsItself(values.logsItself));
    if (from > getState().today) showToast(t('wird.setup.clockBehind', { date: format.date(from) }));
  };

  return {
    form,
    leaveDialog: dialog,
    save: () => void form.handleSubmit((values) => finish(() => store(values)))(),
  };
}
