import type { ReactElement } from 'react';

import { CardStack } from '../../../components/basics/CardStack';
import { CatchUpLink } from '../../../components/wird/CatchUpLink';
import { EmptyState } from '../../../components/basics/EmptyState';
import { RestoreButton } from '../../../components/records/RestoreButton';
import { Later } from '../../../components/lazy/Later';
import { useLanguage } from '../../../language/LanguageProvider';
import { useAppSelector } from '../../../state/hooks';
import { selectHasPlan } from '../../../state/wird/plan';
import { selectHasLogs } from '../../../state/wird/stats';
import { NextStepButton } from '../NextStep';
import type { ShownDay } from '../useShownDay';
import { CalendarLinks } from './CalendarLinks';
import { Figures } from './Figures';
import { MonthCalendar } from './MonthCalendar';

export function Summary({ calendarPlace }: { readonly calendarPlace: ShownDay }): ReactElement {
  const { t } = useLanguage();
  const hasPlan = useAppSelector(selectHasPlan);
  const hasLogs = useAppSelector(selectHasLogs);
  return (
    <CardStack>
      {!hasPlan && (
        <EmptyState
          icon="book-outline"
          title={t('wird.invitation.title')}
          advice={t('wird.invitation.advice')}
          testID="wird-setup-prompt"
        >
          <NextStepButton />
          <RestoreButton testID="wird-restore" />
        </EmptyState>
      )}
      {(hasPlan || hasLogs) && (
        <>
          <Figures />
          {hasPlan && <NextStepButton />}
          <MonthCalendar place={calendarPlace} />
          <Later>
            <CalendarLinks day={calendarPlace.day} hasPlan={hasPlan} />
            <CatchUpLink />
          </Later>
        </>
      )}
    </CardStack>
  );
}
