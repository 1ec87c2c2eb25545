import { withTemporaryDirectory } from '@cityvane/api/src/importers/source/source-file';
import { execFile } from 'node:child_process';
import { readFile, stat, writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import path from 'node:path';
import { promisify } from 'node:util';
import { APP_DIRECTORY, CLI_PATH } from '../react-native-cli';

export const PLATFORMS = ['ios', 'android'] as const;

/** Bundles with the same value share Metro's transform cache. */
export const API_BASE_URL = 'https://api.cityvane.example';

export interface Bundle {
  code: string;
  /** Absolute paths, indexed by Metro's module id. */
  modulePaths: string[];
}

interface BundleOptions {
  platform: (typeof PLATFORMS)[number];
  apiBaseUrl?: string;
  entryPath?: string;
  metroConfigPath?: string;
}

const HERMES_BINARIES: Partial<Record<NodeJS.Platform, string>> = {
  darwin: 'osx-bin/hermesc',
  linux: 'linux64-bin/hermesc',
  win32: 'win64-bin/hermesc.exe',
};

const execFileAsync = promisify(execFile);

/** Runs React Native's CLI in the app's directory and returns its standard output. */
export async function runCli(
  cliArguments: string[],
  environment: NodeJS.ProcessEnv = {},
): Promise<string> {
  const { stdout } = await execFileAsync(
    process.execPath,
    [CLI_PATH, ...cliArguments],
    {
      cwd: APP_DIRECTORY,
      env: { ...process.env, ...environment },
    },
  );
  return stdout;
}

/** Bundles as Gradle and Xcode do for Hermes, which is without minification. */
export function buildBundle({
  platform,
  apiBaseUrl = API_BASE_URL,
  entryPath = path.join(APP_DIRECTORY, 'index.js'),
  metroConfigPath = path.join(APP_DIRECTORY, 'metro.config.js'),
}: BundleOptions): Promise<Bundle> {
  return withTemporaryDirectory(async directory => {
    const bundlePath = path.join(directory, 'index.bundle');
    const sourceMapPath = `${bundlePath}.map`;
    await runCli(
      [
        'bundle',
        `--platform=${platform}`,
        `--entry-file=${entryPath}`,
        `--config=${metroConfigPath}`,
        '--dev=false',
        '--minify=false',
        `--bundle-output=${bundlePath}`,
        `--sourcemap-output=${sourceMapPath}`,
      ],
      { API_BASE_URL: apiBaseUrl },
    );
    const { sources }: { sources: string[] } = JSON.parse(
      await readFile(sourceMapPath, 'utf8'),
    );
    return {
      code: await readFile(bundlePath, 'utf8'),
      // The source map lists the polyfills, then the modules by id. The entry has id 0.
      modulePaths: sources.slice(sources.indexOf(entryPath)),
    };
  });
}

/** Compiles `bundle` with the release flags and returns the bytecode's size in bytes. */
export function measureBytecodeSize(bundle: Bundle): Promise<number> {
  const compilerPath = createRequire(CLI_PATH).resolve(
    `hermes-compiler/hermesc/${HERMES_BINARIES[process.platform]}`,
  );
  return withTemporaryDirectory(async directory => {
    const bundlePath = path.join(directory, 'index.bundle');
    const bytecodePath = path.join(directory, 'index.hbc');
    await writeFile(bundlePath, bundle.code);
    await execFileAsync(compilerPath, [
      '-w',
      '-O',
      '-emit-binary',
      '-output-source-map',
      `-out=${bytecodePath}`,
      bundlePath,
    ]);
    return (await stat(bytecodePath)).size;
  });
}
