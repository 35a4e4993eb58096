import { build, type BuildOptions } from 'esbuild';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { ROOT } from '../command';

const PAGE = join(ROOT, 'assets/generated/map/page.html');
const STAMP = join(dirname(PAGE), 'stamp.json');
const TEMPLATE = 'map-page/page.html';
const WORKER = 'node_modules/maplibre-gl/dist/maplibre-gl-worker.mjs';

interface Stamp {
  /** Every file that went into the page, relative to the repository's root. */
  inputs: string[];
  digest: string;
}

function digestOf(inputs: string[]): string {
  const hash = createHash('sha1');
  for (const input of inputs) hash.update(readFileSync(join(ROOT, input)));
  return hash.digest('hex');
}

function isFresh(): boolean {
  try {
    const { inputs, digest } = JSON.parse(readFileSync(STAMP, 'utf8')) as Stamp;
    return existsSync(PAGE) && digestOf(inputs) === digest;
  } catch {
    return false;
  }
}

async function bundle(entry: string, options: BuildOptions): Promise<{ code: string; inputs: string[] }> {
  const { outputFiles, metafile } = await build({
    absWorkingDir: ROOT,
    entryPoints: [entry],
    target: ['chrome90', 'safari16'],
    minify: true,
    bundle: true,
    ...options,
    write: false,
    metafile: true,
  });
  const inputs = Object.keys(metafile.inputs).filter((input) => !input.startsWith('<'));
  return { code: outputFiles.map(({ text }) => text).join(''), inputs };
}

/** Packs the map page, its worker and its font into one file, unless nothing in them has changed. */
export async function buildMapPage(): Promise<void> {
  if (isFresh()) return;
  const worker = await bundle(WORKER, { format: 'iife' });
  const script = await bundle('map-page/main.ts', {
    format: 'iife',
    define: { WORKER_SOURCE: JSON.stringify(worker.code), 'import.meta.url': '""' },
  });
  const style = await bundle('map-page/page.css', { loader: { '.ttf': 'dataurl' } });

  // esbuild escapes every closing tag within the code.
  const html = readFileSync(join(ROOT, TEMPLATE), 'utf8')
    .replace('<style data-inline>', () => `<style>${style.code}`)
    .replace('<script data-inline>', () => `<script>${script.code}`);
  const inputs = [TEMPLATE, 'tools/map/buildMapPage.ts', ...worker.inputs, ...script.inputs, ...style.inputs];
  mkdirSync(dirname(PAGE), { recursive: true });
  writeFileSync(PAGE, html);
  writeFileSync(STAMP, JSON.stringify({ inputs, digest: digestOf(inputs) } satisfies Stamp));
}
