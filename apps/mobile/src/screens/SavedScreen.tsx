import { faBookmark } from '@fortawesome/free-solid-svg-icons/faBookmark';
import { useNavigation } from '@react-navigation/native';
import { useState, type ComponentType, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppButton } from '../components/AppButton';
import { EmptyState } from '../components/EmptyState';
import { ScreenScrollView } from '../components/ScreenScrollView';
import { TabHeader, TabScreen } from '../components/TabScreen';
import { UnderlinedTabs } from '../components/UnderlinedTabs';
import { useIsSignedIn } from '../hooks/queries/useAccount';
import { SAVED_KINDS, type SavedKind } from '../utils/saved-list.utils';
import { SavedEventList } from './Saved/SavedEventList';
import { SavedItineraryList } from './Saved/SavedItineraryList';
import { SavedPlaceList } from './Saved/SavedPlaceList';

const LIST_BY_KIND: Record<SavedKind, ComponentType> = {
  places: SavedPlaceList,
  events: SavedEventList,
  itineraries: SavedItineraryList,
};

export function SavedScreen(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isSignedIn = useIsSignedIn();
  return (
    <TabScreen>
      <TabHeader title={t('common.tabs.saved')} />
      {isSignedIn ? (
        <SavedTabs />
      ) : (
        <ScreenScrollView>
          <EmptyState
            icon={faBookmark}
            title={t('saved.signedOut.title')}
            message={t('saved.signedOut.message')}
          >
            <AppButton
              label={t('signIn.title')}
              onPress={() => navigation.navigate('SignIn')}
            />
          </EmptyState>
        </ScreenScrollView>
      )}
    </TabScreen>
  );
}

function SavedTabs(): ReactElement {
  const { t } = useTranslation();
  const [selectedKind, setSelectedKind] = useState<SavedKind>('places');
  const List = LIST_BY_KIND[selectedKind];
  return (
    <View testID="saved" style={styles.tabs}>
      <UnderlinedTabs<SavedKind>
        tabs={SAVED_KINDS.map(kind => ({
          value: kind,
          label: t(`saved.${kind}.tab`),
        }))}
        selectedValue={selectedKind}
        onSelect={setSelectedKind}
      />
      <List />
    </View>
  );
}

const styles = StyleSheet.create({ tabs: { flex: 1 } });
