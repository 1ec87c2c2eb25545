import type { ItineraryStop } from '@cityvane/shared';
import type { StopRole, VisitOption } from '../../../types/itinerary.types';
import { toEpochMinute } from '../planning-context';
import { ROUTE_SCORES, SWAP_RULES } from '../visit-rules.constants';
import { addBonus } from './visit-option';

const ROLE_BY_REASON_CODE: Record<ItineraryStop['reasonCode'], StopRole> = {
  required: 'sight',
  top_sight: 'sight',
  interest: 'sight',
  indoors: 'sight',
  lunch: 'lunch',
  dinner: 'dinner',
  coffee: 'coffee',
  drinks: 'drinks',
  topic_event: 'event',
};

/** Returns the `options` that can start near `epochMinute`, with their windows narrowed to that time. */
function listSameTimeOptions(
  options: VisitOption[],
  epochMinute: number,
): VisitOption[] {
  const { sameTimeBonus, maxShiftMinutes } = SWAP_RULES;
  return options
    .map(option => ({
      ...addBonus(option, sameTimeBonus),
      earliestStart: Math.max(
        option.earliestStart,
        epochMinute - maxShiftMinutes,
      ),
      latestStart: Math.min(option.latestStart, epochMinute + maxShiftMinutes),
    }))
    .filter(option => option.earliestStart <= option.latestStart);
}

/** Returns the `options` in the role of the replaced stop. Those at its time score highest. */
export function listSwapOptions(
  options: VisitOption[],
  replacedReasonCode: ItineraryStop['reasonCode'],
  replacedArrivesAt: string | undefined,
): VisitOption[] {
  const sameRoleOptions = options
    .filter(({ role }) => role === ROLE_BY_REASON_CODE[replacedReasonCode])
    .map(option => addBonus(option, ROUTE_SCORES.scarcityBonus));
  return replacedArrivesAt
    ? [
        ...listSameTimeOptions(
          sameRoleOptions,
          toEpochMinute(replacedArrivesAt),
        ),
        ...sameRoleOptions,
      ]
    : sameRoleOptions;
}
