import { MAX_ITINERARY_STOP_COUNT } from '@cityvane/shared';
import { faFlagCheckered } from '@fortawesome/free-solid-svg-icons/faFlagCheckered';
import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { AppText } from '../../components/AppText';
import { Icon } from '../../components/Icon';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import type {
  ItineraryDraft,
  ItineraryEdit,
} from '../../types/itinerary.types';
import {
  getOuterStops,
  hasItineraryEnded,
} from '../../utils/itinerary-draft.utils';
import { listRemovedStops } from '../../utils/itinerary-edit.utils';
import { includesSubject } from '../../utils/itinerary-stop.utils';
import { formatStopTime } from '../../utils/itinerary-text.utils';
import { AddStopButton } from './AddStopButton';
import { StopRow } from './StopRow';
import { TimelineRow } from './TimelineRow';
import { TravelRow } from './TravelRow';

interface TimelineProps {
  draft: ItineraryDraft;
  pendingEdit: ItineraryEdit | undefined;
  onEdit(edit: ItineraryEdit): void;
}

export function Timeline({
  draft,
  pendingEdit,
  onEdit,
}: TimelineProps): ReactElement {
  const { t } = useTranslation();
  const { stops, addedStops = [] } = draft;
  const { lastStop } = getOuterStops(stops);
  const pendingStops = pendingEdit ? listRemovedStops(pendingEdit) : [];
  const hasEnded = hasItineraryEnded(draft, useCurrentTime());
  return (
    <>
      <View>
        {stops.map((stop, index) => (
          <Fragment key={stop.id}>
            <TravelRow stop={stop} previousStop={stops[index - 1]} />
            <StopRow
              stop={stop}
              number={index + 1}
              isRemovable={stops.length > 1}
              isNew={includesSubject(addedStops, stop)}
              isUpdating={includesSubject(pendingStops, stop)}
              onEdit={onEdit}
            />
          </Fragment>
        ))}
        <TimelineRow
          isLast
          node={<Icon icon={faFlagCheckered} size={14} color="textMuted" />}
        >
          <AppText color="textMuted">
            {t('itinerary.finish', {
              time: formatStopTime(lastStop.departsAt, lastStop),
            })}
          </AppText>
        </TimelineRow>
      </View>
      {!hasEnded && stops.length < MAX_ITINERARY_STOP_COUNT && (
        <AddStopButton
          draft={draft}
          isBusy={pendingEdit !== undefined && pendingStops.length === 0}
          onEdit={onEdit}
        />
      )}
    </>
  );
}
