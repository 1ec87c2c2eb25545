import { SECOND_MS } from '@cityvane/shared';
import { chunk, forEachAsync, withTimeout } from 'es-toolkit';
import { deletePushToken } from '../../db/repositories/topic.repository';
import {
  claimDeliveries,
  deleteDelivery,
  deletePastDeliveries,
  listSubscribers,
  listSubscriberTimezones,
  listUndeliveredUserIds,
} from '../../db/repositories/weekly-selection.repository';
import type { WorkerDependencies } from '../../types/dependency.types';
import type {
  Audience,
  CandidateEvent,
  DeliveryChannel,
  Subscriber,
} from '../../types/weekly-selection.types';
import { getDeliveryFailure } from '../../utils/delivery-error';
import { getErrorMessage } from '../../utils/error.utils';
import { hasPremium } from '../../utils/subscription.utils';
import { toLocalTime } from '../../utils/timezone.utils';
import { checkPremium } from '../account/billing-sync.service';
import { hashToken } from '../account/session.service';
import { createUnsubscribeUrl } from './unsubscribe.service';
import { loadEventSelector } from './current-selection.service';
import type { EventSelector } from './event-selection';
import { createMailMessage, createPushPayload } from './selection-message';

const FRIDAY = 5;
const DUE_HOUR = 10;
const SUBSCRIBER_PAGE_SIZE = 1000;
const PUSH_TIMEOUT_MS = 30 * SECOND_MS;

/**
 * Deliveries that are claimed in one commit and sent concurrently, and so the most that a killed
 * worker loses. Each email takes a connection, and SMTP servers limit those per client.
 */
const BATCH_SIZES: Record<DeliveryChannel, number> = { push: 100, email: 20 };

/** A user with both channels on counts twice. */
interface DeliveryCounts {
  sentCount: number;
  /** Subscribers without Premium or without a matching event. */
  skippedCount: number;
  failedCount: number;
}

interface RunContext extends WorkerDependencies {
  selectEvents: EventSelector;
  counts: DeliveryCounts;
}

interface Delivery {
  subscriber: Subscriber;
  events: CandidateEvent[];
}

function isSelectionDue(now: Date, timezone: string): boolean {
  const localTime = toLocalTime(now, timezone);
  return localTime.day() === FRIDAY && localTime.hour() >= DUE_HOUR;
}

function getWeekStart(now: Date, timezone: string): string {
  const localTime = toLocalTime(now, timezone);
  const daysSinceMonday = (localTime.day() + 6) % 7;
  return localTime.subtract(daysSinceMonday, 'day').format('YYYY-MM-DD');
}

async function prepareDelivery(
  context: RunContext,
  subscriber: Subscriber,
): Promise<Delivery> {
  // The provider is called only for an ended period, which may have renewed with the app unopened.
  const isPremium =
    hasPremium(subscriber, context.clock.getCurrentTime()) ||
    (await checkPremium(context, subscriber));
  return {
    subscriber,
    events: isPremium ? context.selectEvents(subscriber) : [],
  };
}

async function sendMessage(
  { config, mailer, pushGateway }: RunContext,
  channel: DeliveryChannel,
  { subscriber, events }: Delivery,
): Promise<void> {
  if (channel === 'email') {
    const unsubscribeUrl = createUnsubscribeUrl(config, subscriber.userId);
    await mailer.sendMail(
      createMailMessage(subscriber, events, unsubscribeUrl),
    );
  } else if (pushGateway) {
    await withTimeout(
      () => pushGateway.send(subscriber.destination, createPushPayload(events)),
      PUSH_TIMEOUT_MS,
    );
  }
}

async function sendClaimedDelivery(
  context: RunContext,
  audience: Audience,
  delivery: Delivery,
): Promise<void> {
  const { database, logger, counts } = context;
  const { userId, destination } = delivery.subscriber;
  try {
    await sendMessage(context, audience.channel, delivery);
    counts.sentCount += 1;
  } catch (error) {
    counts.failedCount += 1;
    const reason = getErrorMessage(error).replaceAll(destination, '[redacted]');
    const failure = getDeliveryFailure(error);
    logger.warn(
      { channel: audience.channel, failure, reason },
      'weekly delivery failed',
    );
    // Every other failure keeps its claim, so that no later run repeats the message.
    if (failure === 'temporary') {
      await deleteDelivery(database, audience, userId);
    }
    if (failure === 'invalid_recipient' && audience.channel === 'push') {
      await deletePushToken(database, hashToken(destination));
    }
  }
}

async function sendBatch(
  context: RunContext,
  audience: Audience,
  subscribers: Subscriber[],
): Promise<void> {
  const preparedDeliveries = await Promise.all(
    subscribers.map(subscriber => prepareDelivery(context, subscriber)),
  );
  const deliveries = preparedDeliveries.filter(
    ({ events }) => events.length > 0,
  );
  context.counts.skippedCount += subscribers.length - deliveries.length;
  const claimedUserIds = await claimDeliveries(
    context.database,
    audience,
    deliveries.map(({ subscriber }) => subscriber.userId),
  );
  await Promise.all(
    deliveries
      .filter(({ subscriber }) => claimedUserIds.includes(subscriber.userId))
      .map(delivery => sendClaimedDelivery(context, audience, delivery)),
  );
}

async function sendToAudience(
  context: RunContext,
  audience: Audience,
): Promise<void> {
  const { database } = context;
  const userIds = await listUndeliveredUserIds(database, audience);
  for (const pageUserIds of chunk(userIds, SUBSCRIBER_PAGE_SIZE)) {
    const page = await listSubscribers(database, audience.channel, pageUserIds);
    for (const subscribers of chunk(page, BATCH_SIZES[audience.channel])) {
      await sendBatch(context, audience, subscribers);
    }
  }
}

/**
 * Sends the selections that are due: from Friday 10:00 to the end of that day in each user's
 * timezone, or at any time with `isScheduleIgnored`. Either way, a user gets at most one per
 * channel and week, however many workers run.
 */
export async function sendWeeklySelections(
  dependencies: WorkerDependencies,
  { isScheduleIgnored = false }: { isScheduleIgnored?: boolean } = {},
): Promise<DeliveryCounts> {
  const { database, clock, pushGateway } = dependencies;
  const now = clock.getCurrentTime();
  const counts = { sentCount: 0, skippedCount: 0, failedCount: 0 };
  const timezones = await listSubscriberTimezones(database);
  const dueTimezones = timezones.filter(
    timezone => isScheduleIgnored || isSelectionDue(now, timezone),
  );
  if (dueTimezones.length === 0) {
    return counts;
  }

  await deletePastDeliveries(database, now);
  const selectEvents = await loadEventSelector(database, now);
  const context = { ...dependencies, selectEvents, counts };
  const channels: DeliveryChannel[] = pushGateway
    ? ['push', 'email']
    : ['email'];
  // The channels run concurrently, so that a slow provider delays only its own.
  await forEachAsync(channels, async channel => {
    for (const timezone of dueTimezones) {
      const weekStart = getWeekStart(now, timezone);
      await sendToAudience(context, { channel, timezone, weekStart });
    }
  });
  return counts;
}
