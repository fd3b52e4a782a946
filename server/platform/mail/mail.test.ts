import { createMailServer } from '@server/testing/mail-server';
import { openTestApp } from '@server/testing/test-app';
import { addPerson } from '@server/testing/test-school';
import { sql } from 'kysely';
import { afterAll, afterEach, expect, test } from 'vitest';

import { runDueJobs } from '../jobs/runner';
import { deliverMailJob } from './delivery';
import { findLatestMessages, sendMail } from './mail';

const smtp = await createMailServer();
const app = await openTestApp({ SMTP_URL: smtp.url, LOG_LEVEL: 'silent' });
afterAll(app.close);
afterEach(async () => {
  await smtp.stop();
  smtp.letters.length = 0;
});

const to = 'aigerim@school.test';
const send = (subject = 'Hello') =>
  sendMail(app.platform, { to, subject, text: 'Hi', userId: null });
const lastMessage = async () => (await findLatestMessages(app.platform, 1))[0];
const refusing = (responseCode) => ({
  onRcptTo: (_address, _session, done) => done(Object.assign(new Error('No'), { responseCode })),
});

async function deliver() {
  await app.db
    .updateTable('jobs')
    .set({ runAt: sql`now()` })
    .execute();
  await runDueJobs(app.platform, [deliverMailJob]);
}

test('while the mail server is away everyone is told to try again, and then it works', async () => {
  await addPerson(app, null, ['admin'], { email: to });
  const recover = (email, language) =>
    app.visitor.send('POST', 'reset-password', { email }, { 'accept-language': language });
  const known = await recover(to, 'kk');
  expect(known.status).toBe(503);
  expect(known.body.message).toContain('қайталап көріңіз');
  expect((await recover('nobody@school.test', 'kk')).body).toEqual(known.body);

  await smtp.start();
  expect((await recover(to, 'en')).status).toBe(204);
  await deliver();
  expect(smtp.letters).toEqual([{ to: [to], source: expect.stringContaining('/new-password#') }]);
  expect(await lastMessage()).toMatchObject({ sentAt: expect.any(String), problem: null });
});

test('a queued letter outlasts an outage and a "try later", and arrives once', async () => {
  await send();
  await deliver();
  await smtp.start(refusing(451));
  await deliver();
  expect(await lastMessage()).toMatchObject({
    sentAt: null,
    problem: expect.stringMatching(/451/),
  });
  await smtp.stop();
  await smtp.start();
  await deliver();
  await deliver();
  expect(smtp.letters).toHaveLength(1);
});

test('an address that is refused for good is not tried again', async () => {
  await smtp.start(refusing(550));
  await send();
  await deliver();
  expect(await lastMessage()).toMatchObject({
    sentAt: null,
    problem: expect.stringMatching(/550/),
  });
  expect(await app.db.selectFrom('jobs').selectAll().execute()).toEqual([]);
});

test('a letter whose confirmation was lost is not sent twice, even if its job reruns', async () => {
  await smtp.start({ confirms: false });
  await send();
  await deliver();
  await deliver();
  await deliverMailJob.run(app.platform, { messageId: (await lastMessage()).id });
  expect(smtp.letters).toHaveLength(1);
});

test('a line break in a subject adds no header', async () => {
  await smtp.start();
  await send('Hello\r\nBcc: other@school.test');
  await deliver();
  expect(smtp.letters).toEqual([{ to: [to], source: expect.not.stringMatching(/^Bcc/m) }]);
});
