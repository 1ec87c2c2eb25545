import type { LocationInfo, PlaceCategoryId } from '@cityvane/shared';
import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { faThumbtack } from '@fortawesome/free-solid-svg-icons/faThumbtack';
import { faWheelchair } from '@fortawesome/free-solid-svg-icons/faWheelchair';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { Banner } from '../../components/Banner';
import { DietChips } from '../../components/DietChips';
import { FieldError } from '../../components/FieldError';
import { HeadingRow } from '../../components/HeadingRow';
import { PinnedFooter } from '../../components/PinnedFooter';
import { ScreenScrollView } from '../../components/ScreenScrollView';
import { SwitchRow } from '../../components/SwitchRow';
import { ToggleChip } from '../../components/ToggleChip';
import { INTEREST_CATEGORY_IDS } from '../../constants/itinerary.constants';
import { PLACE_CATEGORY_STYLES } from '../../constants/place-category.constants';
import { SPACING } from '../../constants/theme.constants';
import type { SearchPoint } from '../../hooks/useSearchPoint';
import type { ItinerarySeed } from '../../types/itinerary.types';
import { getSubjectName } from '../../utils/itinerary-stop.utils';
import { getCityName } from '../../utils/itinerary-text.utils';
import { getUtcOffsetMinutes } from '../../utils/time.utils';
import { ForecastBadge } from '../common/ForecastBadge';
import { useItineraryForm } from './hooks/useItineraryForm';
import { PeriodFields } from './PeriodFields';
import { RequiredSubjectList } from './RequiredSubjectList';
import { StartPointCard } from './StartPointCard';

interface ItineraryFormProps {
  seed: ItinerarySeed;
  point: SearchPoint;
  location: LocationInfo;
}

export function ItineraryForm({
  seed,
  point,
  location,
}: ItineraryFormProps): ReactElement {
  const { t } = useTranslation();
  const cityName = getCityName(location);
  const form = useItineraryForm(seed, point, location);
  const { values, request, coveredStops, updateValues } = form;

  function setInterest(categoryId: PlaceCategoryId, isOn: boolean): void {
    const otherIds = values.categoryIds.filter(id => id !== categoryId);
    updateValues({ categoryIds: isOn ? [...otherIds, categoryId] : otherIds });
  }

  return (
    <>
      <ScreenScrollView
        style={form.isSubmitting && styles.readOnly}
        contentContainerStyle={styles.content}
      >
        <StartPointCard
          point={point}
          location={location}
          isSearchPoint={seed.startPoint === undefined}
        />
        {seed.subject && (
          <Banner
            icon={faThumbtack}
            tone="accent"
            message={t('itinerary.form.seed', {
              name: getSubjectName(seed.subject),
            })}
            style={styles.banner}
          />
        )}
        <HeadingRow title={t('itinerary.form.time')}>
          <ForecastBadge
            request={request}
            utcOffsetMinutes={getUtcOffsetMinutes(location, request.startsAt)}
          />
        </HeadingRow>
        <PeriodFields
          period={values.period}
          location={location}
          onChange={period => updateValues({ period })}
        />
        <HeadingRow title={t('itinerary.form.interests')} />
        <View style={styles.chips}>
          {INTEREST_CATEGORY_IDS.map(id => (
            <ToggleChip
              key={id}
              label={t(`places.categories.${id}`)}
              icon={PLACE_CATEGORY_STYLES[id].icon}
              isCompact
              isOn={values.categoryIds.includes(id)}
              onChange={isOn => setInterest(id, isOn)}
            />
          ))}
        </View>
        <HeadingRow title={t('itinerary.form.needs')} />
        <View style={styles.chips}>
          <ToggleChip
            label={t('places.filters.wheelchair')}
            icon={faWheelchair}
            isCompact
            isOn={values.wheelchair}
            onChange={wheelchair => updateValues({ wheelchair })}
          />
          <DietChips
            diet={values.diet}
            isCompact
            onChange={diet => updateValues({ diet })}
          />
        </View>
        {/* These are last, because they load separately and depend on the day. */}
        {coveredStops.length > 0 && (
          <SwitchRow
            label={t('itinerary.form.exclude')}
            description={t('itinerary.form.excluded', {
              count: coveredStops.length,
              city: cityName,
            })}
            isOn={values.excludesCoveredStops}
            onChange={excludesCoveredStops =>
              updateValues({ excludesCoveredStops })
            }
          />
        )}
        <HeadingRow title={t('itinerary.form.include')} />
        <RequiredSubjectList
          cityKey={location.cityKey}
          cityName={cityName}
          seedSubject={seed.subject}
          coveredStops={coveredStops}
          values={values}
          onChange={updateValues}
        />
      </ScreenScrollView>
      <PinnedFooter>
        {form.errorMessage !== null && (
          <FieldError message={form.errorMessage} />
        )}
        <AppButton
          label={t('itinerary.form.submit')}
          icon={faRoute}
          isBusy={form.isSubmitting}
          onPress={form.submitForm}
        />
      </PinnedFooter>
    </>
  );
}

const styles = StyleSheet.create({
  content: { gap: 0, paddingBottom: SPACING.lg },
  banner: { marginTop: SPACING.sm },
  // The pending request would not include a change.
  readOnly: { pointerEvents: 'none' },
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACING.sm },
});
