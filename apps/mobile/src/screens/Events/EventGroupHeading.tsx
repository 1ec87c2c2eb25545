import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { SPACING } from '../../constants/theme.constants';
import { useSearchPoint } from '../../hooks/useSearchPoint';

interface EventGroupHeadingProps {
  title: string;
  /** The first heading also names a picked point, from which the distances are measured. */
  isFirst: boolean;
}

export function EventGroupHeading({
  title,
  isFirst,
}: EventGroupHeadingProps): ReactElement {
  const { t } = useTranslation();
  const point = useSearchPoint();
  return (
    <View style={[styles.row, !isFirst && styles.laterRow]}>
      <AppText variant="rowTitle" role="heading">
        {title}
      </AppText>
      {isFirst && point?.source === 'picked' && (
        <AppText variant="caption" color="textMuted">
          {t('events.distanceOrigin', { point: point.label })}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: SPACING.sm,
    paddingHorizontal: SPACING.gutter,
    paddingVertical: SPACING.xs,
  },
  laterRow: { paddingTop: SPACING.md },
});
