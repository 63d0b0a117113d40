import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/basics/AppText';
import { Row } from '../../components/basics/Row';
import { StatusMark } from '../../components/wird/StatusMark';
import { useLanguage } from '../../language/LanguageProvider';
import { DAY_STATUSES } from '../../rules/wird/logs';
import { space } from '../../theme/metrics';
import { ROOM } from '../../theme/typography';

interface Key {
  readonly mark: ReactElement;
  readonly label: string;
}

export function Legend({ keys }: { readonly keys: readonly Key[] }): ReactElement {
  return (
    <Row wraps centred style={styles.legend}>
      {keys.map(({ mark, label }) => (
        <Row key={label} style={styles.key}>
          {mark}
          <AppText type="tiny" tone="muted" maxScale={ROOM.block}>
            {label}
          </AppText>
        </Row>
      ))}
    </Row>
  );
}

export const StatusLegend = memo(function StatusLegend(): ReactElement {
  const { t } = useLanguage();
  return (
    <Legend
      keys={DAY_STATUSES.map((status) => ({
        mark: <StatusMark status={status} />,
        label: t(`wird.status.${status}`),
      }))}
    />
  );
});

const styles = StyleSheet.create({
  // Five keys never fit one line of a phone, and at this width they break evenly.
  legend: { alignSelf: 'center', maxWidth: 250, columnGap: space.l },
  key: { columnGap: 6 },
});
