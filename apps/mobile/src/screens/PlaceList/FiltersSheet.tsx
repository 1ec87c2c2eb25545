import type { PlaceFeatureId, PlacesQuery } from '@cityvane/shared';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { faWheelchair } from '@fortawesome/free-solid-svg-icons/faWheelchair';
import { useState, type PropsWithChildren, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { AppText } from '../../components/AppText';
import { BottomSheet } from '../../components/BottomSheet';
import { DietChips } from '../../components/DietChips';
import { ToggleChip } from '../../components/ToggleChip';
import { SPACING } from '../../constants/theme.constants';
import { useCuisines } from '../../hooks/queries/useCuisines';
import { clearFilters, updateSearch } from '../../store/search.slice';
import { useAppDispatch, useAppSelector } from '../../store/store.hooks';
import {
  formatFeatureIds,
  listCategoryFeatureIds,
  parseFeatureIds,
} from '../../utils/place-feature.utils';
import {
  hasDietFilter,
  listSheetFilters,
} from '../../utils/place-filter.utils';

function ChipGroup({
  title,
  children,
}: PropsWithChildren<{ title: string }>): ReactElement {
  return (
    <View>
      <AppText variant="compactLabel" color="textMuted" role="heading">
        {title}
      </AppText>
      <View style={styles.chips}>{children}</View>
    </View>
  );
}

interface FiltersSheetProps {
  query: PlacesQuery;
  /** Called after the closing animation. The sheet opens when it is mounted. */
  onHidden(): void;
}

/** Each change applies at once, so the list has loaded when the sheet closes. */
export function FiltersSheet({
  query,
  onHidden,
}: FiltersSheetProps): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const search = useAppSelector(state => state.search);
  const { isSearchSupported } = useCuisines(query);
  const [isVisible, setVisible] = useState(true);
  const category = query.category ?? null;
  const selectedIds = parseFeatureIds(search.featureIds);

  function setFeature(featureId: PlaceFeatureId, isOn: boolean): void {
    const ids = isOn
      ? [...selectedIds, featureId]
      : selectedIds.filter(id => id !== featureId);
    dispatch(updateSearch({ featureIds: formatFeatureIds(ids) }));
  }

  return (
    <BottomSheet
      title={t('places.filters.more')}
      isVisible={isVisible}
      onClose={() => setVisible(false)}
      onHidden={onHidden}
      footer={
        <View style={styles.buttons}>
          <AppButton
            label={t('places.filters.reset')}
            variant="tinted"
            isDisabled={listSheetFilters(query).length === 0}
            onPress={() => dispatch(clearFilters())}
            style={styles.resetButton}
          />
          <AppButton
            label={t('places.filters.done')}
            onPress={() => setVisible(false)}
            style={styles.doneButton}
          />
        </View>
      }
    >
      <ChipGroup title={t('places.filters.access')}>
        <ToggleChip
          label={t('places.filters.wheelchair')}
          icon={faWheelchair}
          isOn={search.wheelchair}
          onChange={wheelchair => dispatch(updateSearch({ wheelchair }))}
        />
      </ChipGroup>
      {hasDietFilter(category) && (
        <ChipGroup title={t('places.filters.diet')}>
          <DietChips
            diet={search.diet}
            onChange={diet => dispatch(updateSearch({ diet }))}
          />
        </ChipGroup>
      )}
      {isSearchSupported && (
        <ChipGroup title={t('places.filters.features')}>
          {listCategoryFeatureIds(category).map(id => (
            <ToggleChip
              key={id}
              label={t(`places.features.${id}`)}
              icon={faPlus}
              isOn={selectedIds.includes(id)}
              onChange={isOn => setFeature(id, isOn)}
            />
          ))}
        </ChipGroup>
      )}
      <AppText variant="caption" color="textMuted">
        {t('places.filters.note')}
      </AppText>
    </BottomSheet>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACING.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm },
  resetButton: { flexGrow: 1 },
  doneButton: { flexGrow: 3 },
});
