// Meta's command-line Hermes. It is older than the app's, so it needs more of Babel's lowering.
import { writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import path from 'node:path';
import { transformAsync } from '@babel/core';
import { build } from 'esbuild';
import { execa } from 'execa';

const PACKAGE = createRequire(import.meta.url).resolve('hermes-engine-cli/package.json');
const FOLDER = { darwin: 'osx-bin', win32: 'win64-bin' }[process.platform] ?? 'linux64-bin';
const HERMES = path.join(path.dirname(PACKAGE), FOLDER, 'hermes');

/** Null where it runs. */
export const whyHermesCannotRun = await execa(HERMES, ['-version']).then(
  () => null,
  () => `hermes-engine-cli has no binary that runs on ${process.platform} ${process.arch}`,
);

/** The one built-in that domain uses which the app's Hermes has and this one lacks. */
const ARRAY_AT = `Object.defineProperty(Array.prototype, 'at', {
  value: function (index) { return this[index < 0 ? this.length + index : index]; },
});`;

/** Bundles the probes, and returns a function that runs one of them on each of some inputs. */
export async function loadProbes(folder: string) {
  const { outputFiles } = await build({
    entryPoints: [path.join(import.meta.dirname, 'probes.ts')],
    bundle: true,
    globalName: 'bundle',
    target: 'es2020',
    write: false,
  });
  const { code } = await transformAsync(outputFiles[0].text, {
    filename: 'probes.js',
    sourceType: 'script',
    configFile: false,
    compact: true,
    presets: [
      ['babel-preset-expo', { unstable_transformProfile: 'hermes-v0', enableBabelRuntime: false }],
    ],
  });

  return async (probe: string, inputs: unknown[]) => {
    const file = path.join(folder, `${probe}.js`);
    await writeFile(
      file,
      `${ARRAY_AT}\n${code}
      Promise.all(${JSON.stringify(inputs)}.map((input) => bundle.probes.${probe}(input))).then(
        (answers) => print(JSON.stringify(answers)),
        (error) => print(JSON.stringify(error.stack)),
      );`,
    );
    return JSON.parse((await execa(HERMES, ['-w', file])).stdout);
  };
}
