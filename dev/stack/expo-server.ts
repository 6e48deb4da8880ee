import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { EXPO_CLI, EXPO_SETTINGS } from '../../tools/release/app-bundles';
import { runNode } from './lifetime';
import type { Stack } from './stack';

/** The development server reads Expo's schema only to find which configuration fields are asset paths. */
const CONFIG_SCHEMA = { schema: { properties: { icon: { meta: { asset: true } } } } };

/** Writes the schema at the path that Expo expects under `EXPO_UNIVERSE_DIR`. */
async function writeConfigSchema(universeDirectory: string): Promise<void> {
  const schemaFile = path.join(universeDirectory, 'server/www/xdl-schemas/UNVERSIONED-schema.json');
  await mkdir(path.dirname(schemaFile), { recursive: true });
  await writeFile(schemaFile, JSON.stringify(CONFIG_SCHEMA));
}

/** Runs the Expo development server at `stack.app` until `signal` aborts, with no outbound network traffic. */
export async function runExpoServer(stack: Pick<Stack, 'app' | 'folder'>, signal: AbortSignal): Promise<void> {
  const { hostname, port } = new URL(stack.app);
  const universeDirectory = path.join(stack.folder, 'expo-schema');
  await writeConfigSchema(universeDirectory);
  const env = {
    ...process.env,
    ...EXPO_SETTINGS,
    REACT_NATIVE_PACKAGER_HOSTNAME: hostname,
    // EXPO_OFFLINE prevents neither the DevTools download nor the schema request's DNS lookup. These two variables do.
    // Both are undocumented: recheck them when upgrading Expo.
    EXPO_UNSTABLE_HEADLESS: '1',
    EXPO_UNIVERSE_DIR: universeDirectory,
  };
  await runNode([EXPO_CLI, 'start', `--port=${port}`], { env, signal });
}
