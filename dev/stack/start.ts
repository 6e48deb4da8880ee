import { once } from 'node:events';
import { rename, rm, writeFile } from 'node:fs/promises';
import { networkInterfaces } from 'node:os';
import { settingsText } from '../../tools/release/settings-text';
import { LOCAL_SETTINGS_FILE } from '../../tools/shared/choose-back-end';
import { runCommand } from '../../tools/shared/run-command';
import { step } from '../../tools/shared/step';
import { settleEarlierRun } from './earlier-run';
import { type Emulators, startEmulators } from './emulators';
import { runExpoServer } from './expo-server';
import { buildFunctions, warmFunctions } from './functions';
import { stopSignal } from './lifetime';
import { addressSettings, sampleSettings, type Settings } from './local-settings';
import { usualPorts } from './ports';
import { JAVA, requireProgram } from './programs';
import { drawSample, publishSample } from './sample';
import { LOCAL_FOLDER, logFileOf, LOOPBACK, planStack, type Stack, STACK_FILE } from './stack';
import { saveWhileInUse, snapshotFlags } from './snapshots';
import { buildWeb, serveWeb, webFolderOf } from './web';

const forPhone = process.argv.includes('--phone');
const signal = stopSignal();
const stopped = once(signal, 'abort');

function hostForPhones(): string {
  const addresses = Object.values(networkInterfaces()).flat();
  const host = process.env.PHONE_HOST || addresses.find((one) => one?.family === 'IPv4' && !one.internal)?.address;
  if (!host) throw new Error('This computer is on no network that a phone could join. Connect it, or set PHONE_HOST.');
  return host;
}

/** Gives the stack its content, logins and test cards. Returns the tools' settings and the fields of stack.json. */
async function furnish(started: Promise<void>): Promise<{ logins: Settings; fields: object[] }> {
  const [edition, { prepareStaff }, { refreshSample }, { PREPARATIONS }] = await Promise.all([
    drawSample(signal),
    // These load the Admin SDK, which reads the stack's addresses as it loads.
    import('./staff'),
    import('./refresh-sample'),
    import('./preparations'),
    started,
  ]);
  const logins = await prepareStaff();
  Object.assign(process.env, logins);
  await refreshSample(edition, () => publishSample(signal));
  return { logins, fields: await Promise.all(PREPARATIONS.map((prepare) => prepare())) };
}

async function serve(stack: Stack, emulators: Emulators): Promise<void> {
  const started = step('Starting the Firebase emulators', () => emulators.ready());
  const [{ logins, fields }] = await Promise.all([
    furnish(started),
    started.then(() => warmFunctions(stack)),
    forPhone || step('Building the web app', () => buildWeb(stack, process.env as Settings, { signal })),
  ]);
  if (!forPhone) await serveWeb(webFolderOf(stack), stack.app);
  signal.throwIfAborted();
  await writeFile(LOCAL_SETTINGS_FILE, settingsText({ ...addressSettings(stack), ...logins }), { mode: 0o600 });
  // Scripts wait for this file, so it appears whole.
  await writeFile(`${STACK_FILE}.new`, JSON.stringify(Object.assign({}, stack, ...fields), null, 2));
  await rename(`${STACK_FILE}.new`, STACK_FILE);

  console.log(`\nShunmekuri is running at ${stack.app}`);
  console.log('Till keys, shop cards and payment tokens are in dev/.state/stack.json. Ctrl-C stops it.\n');
  await (forPhone ? runExpoServer(stack, signal) : stopped);
}

async function withdrawAddresses(): Promise<void> {
  for (const file of [STACK_FILE, LOCAL_SETTINGS_FILE]) await rm(file, { force: true });
}

runCommand(async () => {
  requireProgram(JAVA);
  await settleEarlierRun();
  const host = forPhone ? hostForPhones() : LOOPBACK;
  const stack = await planStack(LOCAL_FOLDER, await usualPorts(host), host);
  await withdrawAddresses();
  for (const [name, value] of Object.entries(sampleSettings())) process.env[name] ||= value;
  const settings = Object.assign(process.env, addressSettings(stack)) as Settings;

  await buildFunctions(stack, settings);
  const emulators = await startEmulators(stack, settings, snapshotFlags(stack));
  const stopSaving = saveWhileInUse(stack);
  const lost = emulators.ended.then(() => Promise.reject(new Error(`The emulators stopped. See ${logFileOf(stack)}`)));
  try {
    await Promise.race([serve(stack, emulators), stopped, lost]);
  } finally {
    console.error('Saving the data and stopping…');
    await withdrawAddresses();
    await stopSaving();
    await emulators.stop();
  }
  process.exit();
});
