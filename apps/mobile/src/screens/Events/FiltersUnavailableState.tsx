import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../../components/EmptyState';
import { ScreenScrollView } from '../../components/ScreenScrollView';
import { AllEventsButton } from '../common/AllEventsButton';

export function FiltersUnavailableState({
  onClear,
}: {
  onClear(): void;
}): ReactElement {
  const { t } = useTranslation();
  return (
    <ScreenScrollView>
      <EmptyState
        icon={faMagnifyingGlass}
        title={t('events.unavailable.title')}
        message={t('events.unavailable.message')}
      >
        <AllEventsButton onPress={onClear} />
      </EmptyState>
    </ScreenScrollView>
  );
}
