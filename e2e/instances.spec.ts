import { once } from 'node:events';
import { request as httpRequest } from 'node:http';
import { connect } from 'node:net';
import { callersWith, scriptKeys } from '@/dev/clients/client';
import { inlineFile } from '@/dev/scenarios/files';
import { exampleProject, register } from '@/dev/scenarios/projects';
import { type RunningServer, startPortal, startServer } from '@/dev/servers';
import { fillInSettings } from '@/dev/settings';
import { BASE_URL, DATABASE_URL, PORTS } from './support/addresses';
import { expect, test } from './support/fixtures';
import { mailsTo, mailTo } from './support/inbox';

// Each test starts a second instance on the database and files of the first, on the same port as the test before.
test.describe.configure({ mode: 'default' });

let second: RunningServer;

test.beforeEach(async () => {
  Object.assign(process.env, { PORT: PORTS.portal, BASE_URL, DATABASE_URL });
  await fillInSettings();
  second = await startPortal(PORTS.portal + 5);
});

test.afterEach(() => second.stop());

/** The same session, with its requests going to these instances in turn. */
async function through(client, ...urls: string[]) {
  let turn = 0;
  const send = (path, init) => fetch(`${urls[turn++ % urls.length]}/api${path}`, init);
  return { ...client, ...callersWith(client.token, await scriptKeys(), send) };
}

/** A request could not tell, because it may reuse a connection that is still open. */
function isListening({ url }) {
  const { hostname, port } = new URL(url);
  const socket = connect(Number(port), hostname);
  return once(socket, 'connect')
    .then(
      () => true,
      () => false,
    )
    .finally(() => socket.destroy());
}

test('a session and a challenge from one instance are good on the other, and the mail goes once', async ({
  applicant,
}) => {
  await register(await through(applicant, BASE_URL, second.url));

  await mailTo(applicant.email, 'Antrag eingegangen');
  expect(await mailsTo(applicant.email)).toHaveLength(1);
});

test('an hourly limit counts across instances', async ({ applicant }) => {
  const clients = [applicant, await through(applicant, second.url)];

  const attempts = Array.from({ length: 34 }, (_, index) => register(clients[index % 2], { name: `Grenze ${index}` }));

  expect((await Promise.allSettled(attempts)).filter(({ status }) => status === 'fulfilled')).toHaveLength(30);
});

test('every change that a killed instance confirmed is there with its history, file and mail', async ({
  applicant,
  officer,
}) => {
  const doomed = await through(applicant, second.url);
  const confirmed: string[] = [];
  async function keepWriting(writer: string) {
    for (let count = 0; ; count += 1) {
      const name = `Strom ${writer}${count}`;
      const Project = exampleProject(applicant, { name });
      Project.Confirmation.attachments = [inlineFile('name.txt', name)];
      await doomed.call('REGISTER_PROJECT', { document: { Project } });
      if (confirmed.push(name) === 12) await second.stop('SIGKILL');
    }
  }

  await Promise.allSettled(['A', 'B', 'C', 'D'].map(keepWriting));

  const stored: string[] = [];
  for (const { document } of (await applicant.call('LIST_MY_PROJECTS', {})).entries) {
    const { projectId } = document.Project;
    const [file] = (await applicant.call('GET_PROJECT', { projectId })).document.Project.Confirmation.attachments;
    stored.push(await (await applicant.rest('GET', `/attachments/${file.internal_filename}`)).text());
    expect((await applicant.call('LIST_PROJECT_HISTORY', { projectId })).fullSize).toBe(1);
  }
  const mails = await officer.call('LIST_MAILS', { query: { filtering: { fulltext: applicant.email } } });
  expect(confirmed.length).toBeGreaterThanOrEqual(12);
  expect(stored).toEqual(expect.arrayContaining(confirmed));
  expect(mails.fullSize).toBe(stored.length);
});

test('an upload that is under way at SIGTERM is finished', async ({ applicant }) => {
  const upload = httpRequest(`${second.url}/api/attachments?kind=projectAttachment`, {
    method: 'POST',
    headers: { authorization: `Bearer ${applicant.token}`, expect: '100-continue', connection: 'close' },
  });
  await once(upload, 'continue');

  void second.stop('SIGTERM');
  await expect.poll(() => isListening(second)).toBe(false);
  upload.end(JSON.stringify(inlineFile('spät.txt', 'Text')));

  const [response] = await once(upload, 'response');
  expect(response.statusCode).toBe(201);
});

test('SIGTERM to "npm start" reaches the server', async () => {
  const started = await startServer(['npm', 'start'], PORTS.portal + 6);

  await started.stop('SIGTERM');

  await expect.poll(() => isListening(started)).toBe(false);
});
