import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { execa } from 'execa';
import { expoExport } from './expo';
import { filesUnder } from './files';

const PRODUCT = /^\/(apps\/mobile|packages\/(domain|replica))\/(?!test\/)/;

// Hermes ships no compiler for Linux on Arm.
const HERMESC = {
  'linux x64': 'linux64-bin/hermesc',
  'darwin x64': 'osx-bin/hermesc',
  'darwin arm64': 'osx-bin/hermesc',
}[[process.platform, process.arch].join(' ')];

/** Fails on syntax that Hermes lacks. Expo would also optimise, which takes ten times as long. */
async function compile(bundle: string) {
  if (!HERMESC) return;
  const hermesc = createRequire(import.meta.url).resolve(`hermes-compiler/hermesc/${HERMESC}`);
  await execa`${hermesc} -O0 -w -emit-binary -out ${bundle}.hbc ${bundle}`;
}

/** Exports the iOS and Android bundles, and fails if a source file in them is not the app's own. */
export async function checkPhoneBundles(outputDir: string): Promise<void> {
  const platforms = ['ios', 'android'];
  await expoExport(
    outputDir,
    ...platforms.flatMap((platform) => ['--platform', platform]),
    '--no-bytecode',
    '--no-minify',
    '--max-workers=1',
    '--source-maps',
  );

  const maps = filesUnder(outputDir).filter((file) => file.endsWith('.map'));
  if (maps.length < platforms.length) throw new Error('A bundle has no source map to check.');
  for (const map of maps) {
    const { sources } = JSON.parse(await readFile(map, 'utf8')) as { sources: string[] };
    const ours = sources.filter((path) => path.startsWith('/') && !path.includes('/node_modules/'));
    const strays = ours.filter((path) => !PRODUCT.test(path));
    if (!ours.length) throw new Error(`${map} names none of the app's files.`);
    if (strays.length) throw new Error(`A phone bundle holds ${strays.join(', ')}`);
    await compile(map.replace(/\.map$/, ''));
  }
}
