import type { PlacesQuery } from '@cityvane/shared';
import { useNavigation, useRoute } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { FloatingButton } from '../../components/FloatingButton';
import { VIEW_SWITCHES } from '../../constants/map.constants';
import { MIN_HEIGHTS, SPACING } from '../../constants/theme.constants';
import { useToastInset } from '../../contexts/ToastContext';
import { useBottomInset } from '../../hooks/useBottomInset';
import type { HomeStackParams } from '../../navigation/navigation.types';
import { PlaceMap } from './PlaceMap';

type ResultsScreenProps = NativeStackScreenProps<
  HomeStackParams,
  'PlaceList' | 'Search'
>;

interface ResultsViewSwitchProps extends PropsWithChildren {
  /** Null while the query is being typed, when the children show a skeleton. */
  query: PlacesQuery | null;
}

/** Shows its children, the list, or the same places on a map. A floating button switches. */
export function ResultsViewSwitch({
  query,
  children,
}: ResultsViewSwitchProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation<ResultsScreenProps['navigation']>();
  // A route parameter outlives this component, which unmounts while a new search point loads.
  const view = useRoute<ResultsScreenProps['route']>().params?.view ?? 'list';
  const bottom = useBottomInset() + SPACING.sm;
  const { nextView, icon } = VIEW_SWITCHES[view];
  useToastInset(bottom + MIN_HEIGHTS.touchTarget);
  return (
    <View style={styles.results}>
      {view === 'map' && query ? <PlaceMap query={query} /> : children}
      <View style={[styles.switch, { bottom }]}>
        <FloatingButton
          variant="inverted"
          icon={icon}
          label={t(`map.views.${nextView}`)}
          onPress={() => navigation.setParams({ view: nextView })}
        />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  results: { flex: 1 },
  switch: { position: 'absolute', alignSelf: 'center' },
});
