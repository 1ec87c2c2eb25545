import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components/Banner';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type { ItineraryDraft } from '../../types/itinerary.types';
import { listStopProblems } from '../../utils/itinerary-stop.utils';
import {
  describeOmission,
  listWarnings,
} from '../../utils/itinerary-text.utils';

export function ItineraryNotices({
  draft,
}: {
  draft: ItineraryDraft;
}): ReactElement {
  const { t } = useTranslation();
  const currentTime = useCurrentTime();
  const problemCount = draft.stops.filter(
    stop => listStopProblems(stop, currentTime).length > 0,
  ).length;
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
