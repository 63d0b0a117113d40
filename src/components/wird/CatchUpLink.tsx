import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';

import { useLanguage } from '../../language/LanguageProvider';
import { useAppSelector } from '../../state/hooks';
import { selectDaysToCatchUp } from '../../state/wird/wirdDay';
import { LinkCard } from '../controls/LinkCard';

const SEVERAL = 2;

/** Offers the catch-up list while several recent days are unlogged. */
export const CatchUpLink = memo(function CatchUpLink(): ReactElement | null {
  const { t } = useLanguage();
  const navigation = useNavigation();
  const dayCount = useAppSelector((state) => selectDaysToCatchUp(state).length);
  if (dayCount < SEVERAL) return null;
  return (
    <LinkCard
      badge={dayCount}
      title={t('stats.catchUp.title')}
      subtitle={t('stats.catchUp.link')}
      testID="catch-up"
      onPress={() => navigation.navigate('CatchUp')}
    />
  );
});
