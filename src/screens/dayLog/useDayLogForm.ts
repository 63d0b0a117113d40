import type { ReactElement } from 'react';
import { useForm, type UseFormReturn, useWatch } from 'react-hook-form';

import { useLeaveGuard } from '../../components/forms/useLeaveGuard';
import { showToast } from '../../components/frame/toast';
import { useReportChange } from '../../components/wird/useReportChange';
import { useLanguage } from '../../language/LanguageProvider';
import { entryProblem } from '../../language/wirdPhrases';
import { isBlank } from '../../rules/textLength';
import type { Effort, LogEntry } from '../../rules/wird/logs';
import { placeAfter } from '../../rules/wird/pageRuns';
import { type Portion, samePortion } from '../../rules/wird/plans';
import { withinPortion } from '../../rules/wird/proposals';
import { entryFault } from '../../rules/wird/reminders';
import type { StatedPages } from '../../rules/wird/statedPages';
import { entryFor, entryMarked, type WirdDay } from '../../rules/wird/wirdDay';
import { useAppDispatch, useAppSelector, useToday } from '../../state/hooks';
import { syncToday } from '../../state/today';
import { saveDayNote } from '../../state/wird/dayNoteActions';
import { selectDayNoteText } from '../../state/wird/dayNotes';
import { allOf } from '../../state/wird/undo';
import { deleteLog, saveLog } from '../../state/wird/wirdActions';
import { type LogFields, statedIn } from './logFields';

interface DayLogForm {
  readonly form: UseFormReturn<LogFields>;
  readonly fields: LogFields;
  readonly portion: Portion;
  /** This and `effort` are null while the typed pages cannot be logged. */
  readonly stated: StatedPages | null;
  readonly effort: Effort | null;
  /** What today's plan asks, if that changed after today was logged. */
  readonly newPlan: Portion | null;
  readonly leaveDialog: ReactElement;
  readonly guarded: (step: () => void) => void;
  readonly save: () => void;
  readonly saveWholePortion: () => void;
  readonly remove: () => void;
}

/** The fields follow the stored day, so an undo shows at once. What the user has typed stays. */
function useFields({ day, log, effort, known, noted, portion }: WirdDay): UseFormReturn<LogFields> {
  const { format } = useLanguage();
  // These are ticked already if a new plan brings them in.
  const finishedBeside = noted.categoriesDone.filter((id) => !portion.categoryIds.includes(id));
  return useForm<LogFields>({
    mode: 'onTouched',
    resetOptions: { keepDirtyValues: true, keepErrors: true },
    values: {
      mode: 'count',
      pages: format.number(known.pagesRead),
      firstPage: '',
      lastPage: '',
      other: '',
      beforeMove: false,
      categoriesDone: [...effort.categoriesDone, ...finishedBeside],
      usesNewPlan: false,
      excused: log?.excused ?? false,
      note: useAppSelector((state) => selectDayNoteText(state, day)),
    },
  });
}

export function useDayLogForm(wirdDay: WirdDay): DayLogForm {
  const { day, log, planned } = wirdDay;
  const language = useLanguage();
  const { t, format } = language;
  const dispatch = useAppDispatch();
  const report = useReportChange();
  const isToday = useToday() === day;
  const form = useFields(wirdDay);
  const fields = useWatch({ control: form.control }) as LogFields;
  // Looking at the other way of giving the pages is no change.
  const { mode: _mode, ...changed } = form.formState.dirtyFields;
  const { dialog, guarded, finish } = useLeaveGuard(Object.keys(changed).length > 0);

  // Once taken, the offer stands even if midnight passes with the form open.
  const offersPlan =
    log && planned && (isToday || fields.usesNewPlan) && !samePortion(planned, wirdDay.portion);
  const newPlan = offersPlan ? planned : null;
  const portion = fields.usesNewPlan && newPlan ? newPlan : wirdDay.portion;
  const stated = statedIn(wirdDay, fields);
  const effort =
    stated && withinPortion({ pagesRead: stated.pagesRead, categoriesDone: fields.categoriesDone }, portion);

  const store = (entry: LogEntry): void => {
    const fault = entryFault(day, dispatch(syncToday()));
    if (fault) return showToast(entryProblem(language, fault));
    finish(() =>
      report(t('wird.log.saved', { date: format.date(day) }), () =>
        allOf([dispatch(saveLog(day, entry, portion)), dispatch(saveDayNote(day, fields.note))]),
      ),
    );
  };
  const entryOf = ({ pagesRead, otherPages, reachedPage }: StatedPages): LogEntry => ({
    ...entryFor(wirdDay, { pagesRead, categoriesDone: fields.categoriesDone }, otherPages),
    reachedPage,
    excused: fields.excused,
  });

  /** Makes up the pages that the typed ones fall short by, in the khatma. */
  const wholePortion = (typed: StatedPages): LogEntry => {
    const short = Math.max(0, portion.dailyPages - typed.pagesRead);
    const pages = format.number(portion.dailyPages);
    const madeUp =
      fields.mode === 'count' && short > 0
        ? (statedIn(wirdDay, { ...fields, pages }) ?? typed)
        : {
            ...typed,
            pagesRead: typed.pagesRead + short,
            reachedPage: typed.reachedPage === null ? null : placeAfter(typed.reachedPage, short),
          };
    return { ...entryOf(madeUp), categoriesDone: portion.categoryIds, excused: false };
  };

  const saveWholePortion = async (): Promise<void> => {
    // An empty field has nothing to lose. Any other unreadable one may hide a higher count, so it is refused.
    if (!isBlank(fields.mode === 'count' ? fields.pages : fields.lastPage)) {
      await form.handleSubmit(() => stated && store(wholePortion(stated)))();
    } else if (await form.trigger('note', { shouldFocus: true })) {
      store(entryMarked({ ...wirdDay, portion }, 'complete'));
    }
  };

  return {
    form,
    fields,
    portion,
    stated,
    effort,
    newPlan,
    leaveDialog: dialog,
    guarded,
    save: () => void form.handleSubmit(() => stated && store(entryOf(stated)))(),
    saveWholePortion: () => void saveWholePortion(),
    remove: () =>
      finish(() => showToast(t('wird.log.deleted', { date: format.date(day) }), dispatch(deleteLog(day)))),
  };
}
