import { faArrowsRotate } from '@fortawesome/free-solid-svg-icons/faArrowsRotate';
import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppButton } from '../../components/AppButton';
import { Banner } from '../../components/Banner';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type {
  ItineraryDraft,
  ItineraryEdit,
} from '../../types/itinerary.types';
import {
  describeOmission,
  listWarnings,
} from '../../utils/itinerary-message.utils';
import { listStopProblems } from '../../utils/itinerary-stop.utils';

interface ItineraryNoticesProps {
  draft: ItineraryDraft;
  isEditing: boolean;
  onEdit(edit: ItineraryEdit): void;
}

export function ItineraryNotices({
  draft,
  isEditing,
  onEdit,
}: ItineraryNoticesProps): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const problemStops = draft.stops.filter(
    stop => listStopProblems(stop, currentTime).length > 0,
  );
  const problemCount = problemStops.length;
  const alerts = [
    ...(problemCount > 0
      ? [t('itinerary.problems.summary', { count: problemCount })]
      : []),
    ...(draft.omittedStops ?? []).map(describeOmission),
  ];
  const warnings = listWarnings(draft);
  return (
    <>
      {alerts.length > 0 && (
        <Banner
          icon={faTriangleExclamation}
          tone="warning"
          message={alerts.join('\n')}
        />
      )}
      {problemCount > 1 && (
        <AppButton
          label={t('itinerary.problems.swapAll', { total: problemCount })}
          icon={faArrowsRotate}
          variant="tinted"
          isBusy={isEditing}
          onPress={() => onEdit({ type: 'swap', stops: problemStops })}
        />
      )}
      {warnings.length > 0 && (
        <Banner
          icon={faCircleInfo}
          tone="neutral"
          message={warnings.join('\n')}
        />
      )}
    </>
  );
}
