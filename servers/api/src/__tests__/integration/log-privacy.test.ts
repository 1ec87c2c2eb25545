import { expect, test } from 'vitest';
import { createLogger } from '../../utils/logger.utils';
import {
  createSignInApp,
  extractCode,
  TOPIC_PREFERENCE,
} from '../helpers/account-requests';
import { syncCompleteCity } from '../helpers/complete-city';
import {
  createOperationInputs,
  injectOperation,
  OPERATION_EMAIL,
} from '../helpers/operations';
import { VIENNA_CENTER } from '../helpers/row-builders';
import { setUpDatabase } from '../helpers/test-database';
import { grantPremium } from '../../services/account/premium-grant.service';

const { database } = await setUpDatabase();

function createRecordingLogger() {
  const lines = [];
  const logger = createLogger('debug', { write: line => lines.push(line) });
  // These numbers could contain a six-digit code by chance.
  const getLog = () =>
    lines.join('').replace(/"(time|pid|responseTime)":[\d.]+/g, '');
  return { logger, getLog };
}

test('the log of a journey through every operation has no personal data', async () => {
  const inputs = createOperationInputs(await syncCompleteCity(database));
  const { logger, getLog } = createRecordingLogger();
  const { app, clock, mailer, signIn } = await createSignInApp({
    database,
    logger,
  });

  const { token, headers } = await signIn(OPERATION_EMAIL);
  await grantPremium({ database, clock }, OPERATION_EMAIL, 30);
  for (const [operation, input] of Object.entries(inputs)) {
    await injectOperation(app, operation, { ...input, headers });
  }
  await app.inject({ url: '/missing', query: VIENNA_CENTER });
  await app.inject({ url: '/%zz', query: VIENNA_CENTER });

  const privateValues = [
    OPERATION_EMAIL,
    token,
    'unsubscribe-token',
    TOPIC_PREFERENCE.pushToken,
    TOPIC_PREFERENCE.area.lat,
    ...Object.values(VIENNA_CENTER),
    ...mailer.sendMail.mock.calls.map(([mail]) => extractCode(mail.text)),
  ];
  expect(getLog()).toContain('"route":"/places/:id"');
  expect(privateValues.filter(value => getLog().includes(value))).toEqual([]);
});

test('a database error is logged without the value that it quotes', async () => {
  const { logger, getLog } = createRecordingLogger();
  const error = await database
    .query('SELECT $1::uuid', [OPERATION_EMAIL])
    .catch(error => error);

  logger.error({ err: error }, 'request failed');

  expect(getLog()).toContain('invalid input syntax');
  expect(getLog()).not.toContain(OPERATION_EMAIL);
});
