import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Card } from '../../components/basics/Card';
import { CheckRow } from '../../components/controls/CheckRow';
import { useLanguage } from '../../language/LanguageProvider';
import { type Method, METHODS } from '../../rules/prayer/settings';
import { useAppDispatch, useAppSelector } from '../../state/hooks';
import { methodPicked, selectUsualMethod } from '../../state/prayer/prayerSettings';

/** With no method, it is the automatic choice. Each row follows its own tick, so a change renders only two. */
function MethodRow({ method }: { readonly method: Method | null }): ReactElement {
  const { t } = useLanguage();
  const dispatch = useAppDispatch();
  const isPicked = useAppSelector(
    ({ prayerSettings }) => method === (prayerSettings.methodPicked ? prayerSettings.method : null),
  );
  const usual = useAppSelector(selectUsualMethod);
  return (
    <CheckRow
      role="radio"
      label={t(method ? `prayer.methods.${method}` : 'prayer.settings.automatic')}
      note={method ? undefined : t(`prayer.methods.${usual}`)}
      checked={isPicked}
      testID={`method-${method ?? 'automatic'}`}
      onChange={() => dispatch(methodPicked(method))}
    />
  );
}

export function MethodCard(): ReactElement {
  const { t } = useLanguage();
  return (
    <Card title={t('prayer.settings.method')}>
      <View role="radiogroup" aria-label={t('prayer.settings.method')}>
        {[null, ...METHODS].map((method) => (
          <MethodRow key={method ?? 'automatic'} method={method} />
        ))}
      </View>
    </Card>
  );
}
