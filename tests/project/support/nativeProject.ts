import { execFile } from 'node:child_process';
import { cp, mkdtemp, readdir, readFile, rm, symlink } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { promisify } from 'node:util';

import pick from 'lodash/pick';

const BUILD_INPUTS = [
  'package.json',
  'app.config.ts',
  'plugins',
  'assets',
  'src/utils/strings',
  'tests/project/support',
];

/** Runs one of Expo's tools with only the given build settings, whatever this machine's shell or .env file sets. */
async function runTool(tool, args, settings) {
  const env = { ...pick(process.env, 'PATH', 'HOME'), EXPO_OFFLINE: '1', EXPO_NO_DOTENV: '1', ...settings };
  const command = [`node_modules/expo/bin/${tool}`, ...args];
  const { stdout } = await promisify(execFile)(process.execPath, command, { env, maxBuffer: 20_000_000 });
  return stdout;
}

const jsonFrom = async (tool, args, settings) => JSON.parse(await runTool(tool, [...args, '--json'], settings));

/** The native files that a build with these settings would get, worked out by the real config plugins. */
export async function introspect(settings = {}) {
  const config = await jsonFrom('cli', ['config', '--type', 'introspect'], settings);
  const { ios, android } = config._internal.modResults;
  return { config, ...ios, manifest: android.manifest.manifest };
}

/**
 * Introspection leaves source files out, so this generates the iOS project, in a copy that `change` may edit first.
 * Nothing is compiled. It gives the Swift and strings files, by their paths in the app's folder.
 */
export async function iosSources(settings = {}, change = async (_copy) => {}) {
  const copy = await mkdtemp(join(tmpdir(), 'library-account-'));
  try {
    for (const path of BUILD_INPUTS) await cp(path, join(copy, path), { recursive: true });
    await symlink(resolve('node_modules'), join(copy, 'node_modules'));
    await change(copy);
    const template = resolve('node_modules/expo/template.tgz');
    await runTool('cli', ['prebuild', copy, '--platform', 'ios', '--no-install', '--template', template], settings);
    const files = (await readdir(join(copy, 'ios'), { recursive: true })).filter((file) =>
      /\.(swift|strings)$/.test(file),
    );
    const read = async (file) => [file.replace(/^[^/]+\//, ''), await readFile(join(copy, 'ios', file), 'utf8')];
    return Object.fromEntries(await Promise.all(files.map(read)));
  } finally {
    await rm(copy, { recursive: true });
  }
}

/** The names of the packages whose native code a build would link. */
export async function autolinked(platform, settings = {}) {
  const [expo, community] = await Promise.all([
    jsonFrom('autolinking', ['resolve', '--platform', platform === 'ios' ? 'apple' : platform], settings),
    jsonFrom('autolinking', ['react-native-config', '--platform', platform], settings),
  ]);
  return [...expo.modules.map((module) => module.packageName), ...Object.keys(community.dependencies)];
}
