import { memo, type ReactElement } from 'react';

import { ROOM } from '../../theme/typography';
import { AppText } from '../basics/AppText';
import { Tappable } from './Tappable';
import { useLanguage } from '../../language/LanguageProvider';
import { clamp } from '../../rules/ranges';
import { FONT_SCALES, settingsChanged } from '../../state/appSettings';
import { useAppDispatch, useAppSelector } from '../../state/hooks';

const TENTHS = { smaller: -1, larger: 1 };

export const TextSizeButton = memo(function TextSizeButton({
  change,
}: {
  readonly change: keyof typeof TENTHS;
}): ReactElement {
  const { t } = useLanguage();
  const dispatch = useAppDispatch();
  const current = useAppSelector((state) => state.appSettings.fontScale);
  const fontScale = clamp(Math.round(current * 10 + TENTHS[change]) / 10, FONT_SCALES);
  return (
    <Tappable
      testID={`text-${change}`}
      aria-label={t(`adhkar.cards.${change}`)}
      disabled={fontScale === current}
      onPress={() => dispatch(settingsChanged({ fontScale }))}
    >
      <AppText scale={1.25} maxScale={ROOM.cell} centred>
        {t(`adhkar.cards.${change}Sign`)}
      </AppText>
    </Tappable>
  );
});
