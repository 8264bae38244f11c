import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { context, type BuildContext } from 'esbuild';
import manifest from '../package.json' with { type: 'json' };

export interface BundleOptions {
  entry: string;
  outDir: string;
  /** The Node.js major version that will run the bundle. */
  node: string;
}

/**
 * Writes a folder that installs and runs on its own. Workspace packages don't deploy, so domain
 * is bundled in. The Firebase SDKs stay dependencies, as does the Japanese analyser, which reads
 * its dictionary from its own folder. Dispose of the result, or watch it.
 */
export async function bundleFunctions({
  entry,
  outDir,
  node,
}: BundleOptions): Promise<BuildContext> {
  const { version, dependencies } = manifest;
  const deployed = {
    name: 'donata-functions',
    version,
    private: true,
    type: 'module',
    main: 'index.js',
    engines: { node },
    dependencies,
  };
  await mkdir(outDir, { recursive: true });
  await writeFile(path.join(outDir, 'package.json'), JSON.stringify(deployed, null, 2));

  const bundler = await context({
    entryPoints: [entry],
    outfile: path.join(outDir, deployed.main),
    bundle: true,
    platform: 'node',
    format: 'esm',
    target: `node${node}`,
    external: Object.keys(dependencies),
  });
  await bundler.rebuild();
  return bundler;
}
