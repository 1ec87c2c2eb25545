import {
  FREE_RADIUS_M,
  MAX_RADIUS_M,
  type CoveredCity,
} from '@cityvane/shared';
import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { faMinus } from '@fortawesome/free-solid-svg-icons/faMinus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { MIN_HEIGHTS, RADII, SPACING } from '../../constants/theme.constants';
import { createThemedStyles } from '../../contexts/ThemeContext';
import { useCoveredCities } from '../../hooks/queries/useCoveredCities';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useAppSelector } from '../../store/store.hooks';
import { getContentRowLabel } from '../../utils/premium-offer.utils';
import { formatDistance } from '../../utils/unit.utils';

const FREE_COLUMN_WIDTH = 52;
const PREMIUM_COLUMN_WIDTH = 72;

/** Whether a tier includes the feature, or its limit. */
type TierValue = boolean | string;

interface ComparisonRow {
  feature: string;
  free: TierValue;
  premium: TierValue;
}

/** Without `city`, offers the content that any covered city has. */
export function TierComparison({
  city,
}: {
  city: CoveredCity | undefined;
}): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const units = useAppSelector(state => state.settings.units);
  const isLargeText = useIsLargeText();
  const { data: coveredCities = [] } = useCoveredCities();
  const contentLabel = getContentRowLabel(city ? [city] : coveredCities);
  const rows: ComparisonRow[] = [
    { feature: t('paywall.comparison.nearby'), free: true, premium: true },
    {
      feature: t('paywall.comparison.radius'),
      free: formatDistance(FREE_RADIUS_M, units),
      premium: formatDistance(MAX_RADIUS_M, units),
    },
    { feature: t('paywall.comparison.itinerary'), free: false, premium: true },
    {
      feature: t('paywall.comparison.placeDetail'),
      free: false,
      premium: true,
    },
    ...(contentLabel
      ? [{ feature: contentLabel, free: false, premium: true }]
      : []),
    { feature: t('paywall.comparison.explore'), free: false, premium: true },
    { feature: t('paywall.comparison.saved'), free: false, premium: true },
  ];

  function describeValue(value: TierValue): string {
    return typeof value === 'string'
      ? value
      : t(`paywall.comparison.${value ? 'included' : 'excluded'}`);
  }

  function describeRow({ feature, free, premium }: ComparisonRow): string {
    return t('paywall.comparison.rowLabel', {
      feature,
      free: describeValue(free),
      premium: describeValue(premium),
    });
  }

  if (isLargeText) {
    return (
      <>
        {rows.map(row => (
          <View key={row.feature} accessible aria-label={describeRow(row)}>
            <AppText variant="label">{row.feature}</AppText>
            <AppText color="textMuted">
              {t('paywall.comparison.freeValue', {
                value: describeValue(row.free),
              })}
            </AppText>
            <AppText color="premium">
              {t('paywall.comparison.premiumValue', {
                value: describeValue(row.premium),
              })}
            </AppText>
          </View>
        ))}
      </>
    );
  }
  return (
    <View>
      <View style={styles.premiumColumn} />
      <View aria-hidden>
        <TableRow
          feature=""
          free={t('paywall.comparison.free')}
          premium={t('common.premium')}
        />
      </View>
      {rows.map(row => (
        <View key={row.feature} accessible aria-label={describeRow(row)}>
          <TableRow {...row} />
        </View>
      ))}
    </View>
  );
}

function TableRow({ feature, free, premium }: ComparisonRow): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <AppText style={styles.feature}>{feature}</AppText>
      <View style={styles.freeCell}>
        <CellContent value={free} color="textMuted" />
      </View>
      <View style={styles.premiumCell}>
        <CellContent value={premium} color="premium" />
      </View>
    </View>
  );
}

function CellContent({
  value,
  color,
}: {
  value: TierValue;
  color: 'textMuted' | 'premium';
}): ReactElement {
  return typeof value === 'string' ? (
    <AppText variant="badge" color={color}>
      {value}
    </AppText>
  ) : (
    <Icon
      icon={value ? faCheck : faMinus}
      size={14}
      color={value ? color : 'controlBorder'}
    />
  );
}

const useStyles = createThemedStyles(colors => ({
  premiumColumn: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    width: PREMIUM_COLUMN_WIDTH,
    borderRadius: RADII.button,
    backgroundColor: colors.premiumTint,
  },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    minHeight: MIN_HEIGHTS.chip,
    paddingVertical: SPACING.xs,
  },
  feature: { flex: 1 },
  freeCell: { width: FREE_COLUMN_WIDTH, alignItems: 'center' },
  premiumCell: { width: PREMIUM_COLUMN_WIDTH, alignItems: 'center' },
}));
