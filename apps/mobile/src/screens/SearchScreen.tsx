import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsSignedIn } from '../hooks/queries/useAccount';
import type { HomeStackParams } from '../navigation/navigation.types';
import { addRecentSearch } from '../store/history.slice';
import { useAppDispatch } from '../store/store.hooks';
import { SearchLayout } from './common/SearchLayout';
import { SearchPointGate } from './common/SearchPointGate';
import { SearchContent } from './Search/SearchContent';

export function SearchScreen({
  navigation,
}: NativeStackScreenProps<HomeStackParams, 'Search'>): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [inputText, setInputText] = useState('');
  const searchText = inputText.trim();

  // The screen stays mounted under another tab, and its text ends with the session too.
  const isSignedIn = useIsSignedIn();
  const [wasSignedIn, setWasSignedIn] = useState(isSignedIn);
  if (wasSignedIn !== isSignedIn) {
    setWasSignedIn(isSignedIn);
    setInputText(isSignedIn ? inputText : '');
  }

  function selectSuggestion(text: string): void {
    setInputText(text);
    dispatch(addRecentSearch(text));
  }

  return (
    <SearchLayout
      label={t('search.label')}
      placeholder={t('search.placeholder')}
      query={inputText}
      onChangeQuery={setInputText}
      // The search key and any touch on the results end the typing.
      onBlur={() => dispatch(addRecentSearch(searchText))}
      onBack={() => navigation.goBack()}
    >
      <SearchPointGate>
        {point => (
          <SearchContent
            point={point}
            searchText={searchText}
            onSelectSuggestion={selectSuggestion}
          />
        )}
      </SearchPointGate>
    </SearchLayout>
  );
}
