import { memo, type ReactElement } from 'react';
import { type Control, useController } from 'react-hook-form';

import { Card } from '../../components/basics/Card';
import { CheckRow } from '../../components/controls/CheckRow';
import { DayNoteField } from '../../components/wird/DayNoteField';
import { useLanguage } from '../../language/LanguageProvider';
import type { Day } from '../../rules/days';
import type { LogFields } from './logFields';

interface Props {
  readonly control: Control<LogFields>;
  readonly day: Day;
}

/** The day's note, and whether it is excused. */
export const NoteCard = memo(function NoteCard({ control, day }: Props): ReactElement {
  const { t } = useLanguage();
  const excused = useController({ control, name: 'excused' }).field;
  return (
    <Card>
      <DayNoteField control={control} name="note" day={day} />
      <CheckRow
        label={t('wird.status.excused')}
        note={t('wird.log.excusedAdvice')}
        checked={excused.value}
        testID="log-excused"
        onChange={excused.onChange}
      />
    </Card>
  );
});
