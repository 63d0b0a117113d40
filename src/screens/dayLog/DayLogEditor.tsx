import type { ReactElement } from 'react';
import { Controller } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/basics/AppText';
import { Button } from '../../components/controls/Button';
import { Card } from '../../components/basics/Card';
import { CardStack } from '../../components/basics/CardStack';
import { CheckRow } from '../../components/controls/CheckRow';
import { IconButton } from '../../components/controls/IconButton';
import { Row } from '../../components/basics/Row';
import { Screen } from '../../components/frame/Screen';
import { useLanguage } from '../../language/LanguageProvider';
import { pagesAndCategories } from '../../language/wirdPhrases';
import type { Day } from '../../rules/days';
import { statusOf } from '../../rules/wird/logs';
import type { WirdDay } from '../../rules/wird/wirdDay';
import { AdhkarCard } from './AdhkarCard';
import { DayChooser } from './DayChooser';
import { NoteCard } from './NoteCard';
import { Outcome } from './Outcome';
import { PagesCard } from './PagesCard';
import { useDayLogForm } from './useDayLogForm';

interface Props {
  readonly wirdDay: WirdDay;
  readonly onChooseDay: (day: Day) => void;
}

export function DayLogEditor({ wirdDay, onChooseDay }: Props): ReactElement {
  const language = useLanguage();
  const { t } = language;
  const { day, log, noted } = wirdDay;
  const editor = useDayLogForm(wirdDay);
  const { form, fields, portion, stated, effort, newPlan } = editor;
  const { control } = form;
  const isProposed = !log && statusOf(wirdDay.effort, portion) !== 'missed';

  return (
    <Screen
      title={t('wird.log.title')}
      goesBack
      action={
        log && (
          <IconButton
            icon="trash-outline"
            label={t('wird.log.delete')}
            testID="log-delete"
            onPress={editor.remove}
          />
        )
      }
      footer={
        <>
          {effort && <Outcome effort={effort} portion={portion} excused={fields.excused} />}
          <Row>
            <Button label={t('common.save')} testID="log-save" style={styles.save} onPress={editor.save} />
            <Button
              label={t('wird.log.completeAll')}
              kind="outlined"
              testID="log-complete-all"
              style={styles.completeAll}
              onPress={editor.saveWholePortion}
            />
          </Row>
        </>
      }
    >
      <CardStack>
        <DayChooser day={day} onChoose={(chosen) => editor.guarded(() => onChooseDay(chosen))} />
        {isProposed && (
          <AppText type="caption" tone="muted" centred testID="log-proposed">
            {t('wird.log.proposed')}
          </AppText>
        )}
        {newPlan && (
          <Card>
            <AppText type="caption" tone="muted">
              {t('wird.log.newPlan', {
                plan: pagesAndCategories(language, newPlan.dailyPages, newPlan.categoryIds),
              })}
            </AppText>
            <Controller
              control={control}
              name="usesNewPlan"
              render={({ field }) => (
                <CheckRow
                  label={t('wird.log.useNewPlan')}
                  checked={field.value}
                  testID="log-new-plan"
                  onChange={field.onChange}
                />
              )}
            />
          </Card>
        )}
        <PagesCard
          wirdDay={wirdDay}
          form={form}
          fields={fields}
          stated={stated}
          target={portion.dailyPages}
        />
        {portion.categoryIds.length > 0 && (
          <AdhkarCard control={control} asked={portion.categoryIds} noted={noted.categoriesDone} />
        )}
        <NoteCard control={control} day={day} />
      </CardStack>
      {editor.leaveDialog}
    </Screen>
  );
}

// Side by side, so that both stay in view above the keyboard on a small phone.
const styles = StyleSheet.create({
  save: { flexGrow: 1, alignSelf: 'stretch' },
  completeAll: { flexGrow: 1, flexShrink: 1, alignSelf: 'stretch' },
});
