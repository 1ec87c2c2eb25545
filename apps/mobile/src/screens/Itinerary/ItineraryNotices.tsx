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
  describeProblems,
  listWarnings,
} from '../../utils/itinerary-message.utils';
import { listProblemStops } from '../../utils/itinerary-note.utils';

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
  const problemStops = listProblemStops(draft.stops, currentTime);
  const alerts = [
    ...describeProblems(problemStops),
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
      {problemStops.length > 0 && (
        <AppButton
          label={t('itinerary.problems.swapAll', {
            count: problemStops.length,
          })}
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
