import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { type ReactElement, useRef, useState } from 'react';

import { useLanguage } from '../../language/LanguageProvider';
import { ConfirmDialog } from '../frame/ConfirmDialog';

interface LeaveGuard {
  /** Render this: it catches a leaving, and asks the question. */
  readonly dialog: ReactElement;
  /** Runs a step that would drop the changes, asking first if there are any. */
  readonly guarded: (step: () => void) => void;
  /** Runs the form's last step and leaves. Only the first call counts, so a double tap saves once. */
  readonly finish: (step: () => void) => void;
}

interface CatchProps {
  readonly isOn: boolean;
  readonly onLeave: (leave: () => void) => void;
}

/** Apart from the form, since whatever calls `usePreventRemove` renders again once that takes effect. */
function CatchLeaving({ isOn, onLeave }: CatchProps): null {
  const navigation = useNavigation();
  usePreventRemove(isOn, ({ data }) => onLeave(() => navigation.dispatch(data.action)));
  return null;
}

/** Keeps a form's unsaved changes from being lost without a question. */
export function useLeaveGuard(hasChanges: boolean): LeaveGuard {
  const { t } = useLanguage();
  const navigation = useNavigation();
  const [waiting, setWaiting] = useState<{ readonly step: () => void } | null>(null);
  const finished = useRef(false);

  const guarded = (step: () => void): void =>
    hasChanges && !finished.current ? setWaiting({ step }) : step();

  const finish = (step: () => void): void => {
    if (finished.current) return;
    finished.current = true;
    step();
    navigation.goBack();
  };

  const dialog = (
    <>
      <CatchLeaving isOn={hasChanges} onLeave={guarded} />
      {waiting && (
        <ConfirmDialog
          title={t('common.unsaved.title')}
          question={t('common.unsaved.question')}
          confirmLabel={t('common.unsaved.discard')}
          cancelLabel={t('common.unsaved.stay')}
          onCancel={() => setWaiting(null)}
          onConfirm={() => {
            setWaiting(null);
            waiting.step();
          }}
        />
      )}
    </>
  );
  return { dialog, guarded, finish };
}
