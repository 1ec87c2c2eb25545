import type { PlaceDescription } from '@cityvane/shared';
import { faArrowUpRightFromSquare } from '@fortawesome/free-solid-svg-icons/faArrowUpRightFromSquare';
import { faTag } from '@fortawesome/free-solid-svg-icons/faTag';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Card } from '../../components/Card';
import { Divider } from '../../components/Divider';
import { Icon } from '../../components/Icon';
import { InfoRow } from '../../components/InfoRow';
import { Touchable } from '../../components/Touchable';
import { SPACING } from '../../constants/theme.constants';
import { useOpenUrl } from '../../hooks/useOpenUrl';
import { useAppSelector } from '../../store/store.hooks';
import type { PlaceDetail } from '../../types/response.types';
import { convertDistances } from '../../utils/distance-text.utils';

export function AboutCard({
  place: { description, priceText },
}: {
  place: PlaceDetail;
}): ReactElement | null {
  const { t } = useTranslation();
  const units = useAppSelector(state => state.settings.units);
  if (description === null && priceText === null) {
    return null;
  }
  return (
    <Card style={styles.card}>
      {description !== null && (
        <>
          <AppText variant="paragraph" selectable style={styles.description}>
            {convertDistances(description.text, units)}
          </AppText>
          <DescriptionSource {...description} />
          {priceText !== null && <Divider />}
        </>
      )}
      {priceText !== null && (
        <InfoRow
          icon={faTag}
          text={priceText}
          caption={t('placeDetail.price')}
        />
      )}
    </Card>
  );
}

function DescriptionSource({
  sourceName,
  sourceUrl,
}: PlaceDescription): ReactElement {
  const { t } = useTranslation();
  const { openWebUrl } = useOpenUrl();
  const label = t('placeDetail.source', { name: sourceName });
  if (sourceUrl === null) {
    return (
      <View style={styles.source}>
        <AppText variant="caption" color="textMuted" style={styles.sourceName}>
          {label}
        </AppText>
      </View>
    );
  }
  return (
    <Touchable
      role="link"
      label={label}
      onPress={() => openWebUrl(sourceUrl)}
      style={styles.source}
    >
      <AppText variant="caption" color="accent" style={styles.sourceName}>
        {label}
      </AppText>
      <Icon icon={faArrowUpRightFromSquare} size={10} color="accent" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: SPACING.xs },
  description: { marginTop: SPACING.md },
  source: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACING.sm,
    paddingVertical: SPACING.md,
  },
  sourceName: { flexShrink: 1 },
});
