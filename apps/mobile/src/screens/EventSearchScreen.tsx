import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EventCardSkeleton } from '../components/EventCardSkeleton';
import { SEARCH_DEBOUNCE_MS } from '../constants/query.constants';
import { useDebouncedValue } from '../hooks/useDebouncedValue';
import type { RootScreenProps } from '../navigation/navigation.types';
import { PremiumGate } from './common/PremiumGate';
import { SearchLayout } from './common/SearchLayout';
import { SearchPointGate } from './common/SearchPointGate';
import { CityEvents } from './Events/CityEvents';

export function EventSearchScreen({
  navigation,
}: RootScreenProps<'EventSearch'>): ReactElement {
  const { t } = useTranslation();
  const [inputText, setInputText] = useState('');
  const searchText = useDebouncedValue(inputText.trim(), SEARCH_DEBOUNCE_MS);

  return (
    <SearchLayout
      label={t('events.search.label')}
      placeholder={t('events.search.placeholder')}
      query={inputText}
      onChangeQuery={setInputText}
      onBack={() => navigation.goBack()}
    >
      <PremiumGate feature="events">
        <SearchPointGate skeleton={<EventCardSkeleton />}>
          {(point, location) => (
            <CityEvents
              point={point}
              location={location}
              searchText={searchText}
            />
          )}
        </SearchPointGate>
      </PremiumGate>
    </SearchLayout>
  );
}
