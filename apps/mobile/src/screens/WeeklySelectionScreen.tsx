import type { ReactElement } from 'react';
import { ScreenScrollView } from '../components/ScreenScrollView';
import type { RootScreenProps } from '../navigation/navigation.types';
import { PremiumGate } from './common/PremiumGate';
import { CurrentSelection } from './WeeklySelection/CurrentSelection';
import { SelectedEvents } from './WeeklySelection/SelectedEvents';

export function WeeklySelectionScreen({
  route,
}: RootScreenProps<'WeeklySelection'>): ReactElement {
  return (
    <PremiumGate feature="events">
      <ScreenScrollView>
        {route.params ? (
          <SelectedEvents eventIds={route.params.eventIds} />
        ) : (
          <CurrentSelection />
        )}
      </ScreenScrollView>
    </PremiumGate>
  );
}
