import { memo, type ReactElement } from 'react';
import { type Control, Controller } from 'react-hook-form';

import { AppText } from '../../components/basics/AppText';
import { Card } from '../../components/basics/Card';
import { CheckRow } from '../../components/controls/CheckRow';
import { CategoryTicks } from '../../components/wird/CategoryTicks';
import { CATEGORY_IDS } from '../../content/categories';
import { useLanguage } from '../../language/LanguageProvider';
import type { SetupForm } from './setupForm';

interface Props {
  readonly control: Control<SetupForm>;
}

/** Which adhkar the plan asks for, and whether a day logs itself. */
export const AdhkarAndLogging = memo(function AdhkarAndLogging({ control }: Props): ReactElement {
  const { t } = useLanguage();
  return (
    <>
      <Card title={t('wird.setup.adhkar')}>
        <Controller
          control={control}
          name="categoryIds"
          render={({ field }) => (
            <CategoryTicks
              offered={CATEGORY_IDS}
              ticked={field.value}
              testID="plan-category"
              onChange={field.onChange}
            />
          )}
        />
      </Card>
      <Card title={t('wird.setup.logging')}>
        <Controller
          control={control}
          name="logsItself"
          render={({ field }) => (
            <CheckRow
              label={t('wird.setup.logsItself')}
              checked={field.value}
              testID="plan-logs-itself"
              onChange={field.onChange}
            />
          )}
        />
        <AppText type="caption" tone="muted">
          {t('wird.setup.logsItselfAdvice')}
        </AppText>
      </Card>
    </>
  );
});
