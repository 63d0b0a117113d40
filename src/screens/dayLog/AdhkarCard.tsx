import { memo, type ReactElement } from 'react';
import { type Control, useController } from 'react-hook-form';

import { Card } from '../../components/basics/Card';
import { CategoryTicks } from '../../components/wird/CategoryTicks';
import type { CategoryId } from '../../content/categories';
import { useLanguage } from '../../language/LanguageProvider';
import type { LogFields } from './logFields';

interface Props {
  readonly control: Control<LogFields>;
  readonly asked: readonly CategoryId[];
  /** Those that the app saw finished. */
  readonly noted: readonly CategoryId[];
}

export const AdhkarCard = memo(function AdhkarCard({ control, asked, noted }: Props): ReactElement {
  const { t } = useLanguage();
  const { value, onChange } = useController({ control, name: 'categoriesDone' }).field;
  return (
    <Card title={t('wird.adhkar')}>
      <CategoryTicks
        offered={asked}
        ticked={value}
        noteOf={(id) => (noted.includes(id) ? t('wird.log.notedCategory') : undefined)}
        testID="log-category"
        onChange={(ticked) => onChange([...ticked, ...value.filter((id) => !asked.includes(id))])}
      />
    </Card>
  );
});
