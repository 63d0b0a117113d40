import type { ReactElement } from 'react';
import { FormProvider } from 'react-hook-form';

import { CardStack } from '../../components/basics/CardStack';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { Later } from '../../components/lazy/Later';
import { useLanguage } from '../../language/LanguageProvider';
import { AdhkarAndLogging } from './AdhkarAndLogging';
import { KhatmaCard } from './KhatmaCard';
import { PaceCard } from './PaceCard';
import { PlansCard } from './PlansCard';
import { useSetupForm } from './useSetupForm';

export function WirdSetupScreen(): ReactElement {
  const { t } = useLanguage();
  const { form, leaveDialog, save } = useSetupForm();
  return (
    <Screen
      title={t('wird.setup.open')}
      goesBack
      footer={<Button label={t('common.save')} testID="plan-save" onPress={save} />}
    >
      <CardStack>
        <FormProvider {...form}>
          <PaceCard />
          <KhatmaCard />
        </FormProvider>
        <Later>
          <AdhkarAndLogging control={form.control} />
          <PlansCard />
        </Later>
      </CardStack>
      {leaveDialog}
    </Screen>
  );
}
