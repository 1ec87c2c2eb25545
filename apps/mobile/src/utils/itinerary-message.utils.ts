import { t } from 'i18next';
import { STOP_PROBLEM_TONES } from '../constants/itinerary.constants';
import { en } from '../locales/en';
import type {
  ItineraryDraft,
  ItineraryEdit,
  ItineraryStop,
  OmittedStop,
} from '../types/itinerary.types';
import { describeError, getErrorCode } from './error.utils';
import { getCurrentId, getSubjectName } from './itinerary-stop.utils';
import { formatStopTime } from './itinerary-text.utils';
import { isKeyOf } from './type-guard.utils';

export function describeOmission({ name, reasonCode }: OmittedStop): string {
  const key = isKeyOf(en.itinerary.omissions, reasonCode)
    ? reasonCode
    : 'other';
  return t(`itinerary.omissions.${key}`, {
    name: name ?? t('itinerary.unnamedPick'),
  });
}

/** Returns one line for each kind of problem, with the names of its stops. */
export function describeProblems(problemStops: ItineraryStop[]): string[] {
  return [...new Set(problemStops.flatMap(stop => stop.problemCodes))]
    .filter(code => isKeyOf(STOP_PROBLEM_TONES, code))
    .map(code =>
      t('itinerary.problems.summary', {
        problem: t(`itinerary.problems.${code}`),
        names: problemStops
          .filter(stop => stop.problemCodes.includes(code))
          .map(getSubjectName)
          .join(', '),
      }),
    );
}

export function listWarnings({ warningCodes = [] }: ItineraryDraft): string[] {
  return warningCodes
    .filter(code => isKeyOf(en.itinerary.warnings, code))
    .map(code => t(`itinerary.warnings.${code}`));
}

export function describeItineraryError(error: unknown): string {
  const code = getErrorCode(error);
  return isKeyOf(en.itinerary.errors, code)
    ? t(`itinerary.errors.${code}`)
    : describeError(error);
}

export function describeEditError(error: unknown): string {
  return t('itinerary.edits.failed', { reason: describeItineraryError(error) });
}

/** Returns null if `result` lacks the stop that `edit` was to add. */
function describeChange(
  edit: ItineraryEdit,
  { addedStops = [] }: ItineraryDraft,
): string | null {
  const [stop] = edit.type === 'remove' ? edit.stops : addedStops;
  if (!stop) {
    return null;
  }
  return edit.type === 'swap' && edit.stops.length > 1
    ? t('itinerary.edits.swappedSeveral', {
        removedCount: edit.stops.length,
        count: addedStops.length,
      })
    : t(`itinerary.edits.done.${edit.type}`, {
        name: getSubjectName(stop),
        time: formatStopTime(stop.arrivesAt, stop),
      });
}

export function getEditOutcome(
  edit: ItineraryEdit,
  result: ItineraryDraft,
): { isAccepted: boolean; message: string } {
  const change = describeChange(edit, result);
  if (change !== null && result.stops.length > 0) {
    return { isAccepted: true, message: change };
  }
  const omission =
    edit.type === 'add' &&
    result.omittedStops?.find(({ id }) => id === getCurrentId(edit.subject));
  return {
    isAccepted: false,
    message: omission
      ? describeOmission(omission)
      : t(`itinerary.edits.rejected.${edit.type}`),
  };
}
