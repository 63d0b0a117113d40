import { memo, type ReactElement } from 'react';
import { type Control, useController } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/basics/AppText';
import { Card } from '../../components/basics/Card';
import { CheckRow } from '../../components/controls/CheckRow';
import { ChoiceChips } from '../../components/controls/ChoiceChips';
import { FormField } from '../../components/forms/FormField';
import { useLanguage } from '../../language/LanguageProvider';
import { lengthProblem } from '../../language/lengthProblem';
import { numberProblem } from '../../language/numberProblem';
import { LONGEST_SOURCE, LONGEST_TEXT, PERSONAL_CATEGORY_IDS, TARGETS } from '../../rules/personalDhikr';
import { isBlank } from '../../rules/textLength';
import type { DhikrForm } from './dhikrForm';

export const DhikrFields = memo(function DhikrFields({
  control,
}: {
  readonly control: Control<DhikrForm>;
}): ReactElement {
  const language = useLanguage();
  const { t } = language;
  const openEnded = useController({ control, name: 'openEnded' }).field;
  const dailyReset = useController({ control, name: 'dailyReset' }).field;
  const category = useController({ control, name: 'categoryId' }).field;
  return (
    <>
      <Card>
        <FormField
          control={control}
          name="text"
          testID="editor-text"
          label={t('adhkar.editor.text')}
          multiline
          style={styles.text}
          problem={(text) =>
            isBlank(text) ? t('adhkar.editor.textMissing') : lengthProblem(language, text, LONGEST_TEXT)
          }
        />
        <FormField
          control={control}
          name="source"
          testID="editor-source"
          label={t('adhkar.editor.source')}
          problem={(source) => lengthProblem(language, source, LONGEST_SOURCE)}
        />
      </Card>
      <Card title={t('adhkar.editor.counting')}>
        {!openEnded.value && (
          <FormField
            control={control}
            name="target"
            testID="editor-target"
            label={t('adhkar.editor.target')}
            inputMode="numeric"
            selectTextOnFocus
            problem={(target) => numberProblem(language, target, TARGETS)}
          />
        )}
        <CheckRow
          testID="editor-open-ended"
          label={t('adhkar.editor.openEnded')}
          checked={openEnded.value}
          onChange={openEnded.onChange}
        />
        <CheckRow
          testID="editor-daily-reset"
          label={t('adhkar.editor.dailyReset')}
          checked={dailyReset.value}
          onChange={dailyReset.onChange}
        />
      </Card>
      <Card title={t('adhkar.editor.category')}>
        <ChoiceChips
          testID="editor-category"
          label={t('adhkar.editor.category')}
          options={PERSONAL_CATEGORY_IDS}
          chosen={category.value}
          labelOf={(categoryId) => t(`categories.shortName.${categoryId}`)}
          onChoose={category.onChange}
        />
        <AppText type="caption" tone="muted">
          {t('adhkar.editor.categoryNote')}
        </AppText>
      </Card>
    </>
  );
});

// A long text scrolls inside a field that still fits above a small phone's keyboard.
const styles = StyleSheet.create({ text: { height: 124, textAlignVertical: 'top' } });
