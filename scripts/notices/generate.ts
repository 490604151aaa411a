/** `npm run generate:notices`: writes the open-source notices of all that the app ships. */
import { execFileSync } from 'node:child_process';
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import type { LicenceNotice } from '@/features/settings/notices';

import { vendoredNotices } from './vendored';
import { voiceModelNotice } from './voice-model';
import { dependencies } from '../../package.json';

const OUTPUT = 'src/features/settings/notices.generated.json';

/** The package folders that have code in a bundle. npm's tree would add the build tools. */
function bundledPackages(): string[] {
  const folder = mkdtempSync(join(tmpdir(), 'karaoke-notices-'));
  try {
    execFileSync('npx', ['expo', 'export', '--source-maps', '--no-bytecode', '--output-dir', folder], {
      env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
      stdio: ['ignore', 'ignore', 'inherit'],
    });
    return readdirSync(folder, { recursive: true, encoding: 'utf8' })
      .filter((file) => file.endsWith('.map'))
      .flatMap((file): string[] => JSON.parse(readFileSync(join(folder, file), 'utf8')).sources)
      .flatMap((source) => source.match(/(node_modules\/(@[^/]+\/)?[^/]+\/)+/)?.[0] ?? []);
  } finally {
    rmSync(folder, { recursive: true });
  }
}

/** Packages that come from one repository, and the one among them that always carries its licence. */
const FAMILIES: [RegExp, string][] = [
  [/^@tamagui\//, '@tamagui/core'],
  [/^@react-native\//, 'react-native'],
  [/^(@expo\/|expo-)/, 'expo'],
];

function noticeOf(folder: string): LicenceNotice {
  const { name, license, author } = JSON.parse(readFileSync(join(folder, 'package.json'), 'utf8'));
  const text = readdirSync(folder)
    .filter((file) => /^(licen[cs]e|notice)(\.\w+)?$/i.test(file))
    .map((file) => readFileSync(join(folder, file), 'utf8'))
    .join('\n\n');
  if (license && text) return { names: [name], licence: license, text };

  const head = FAMILIES.find(([pattern]) => pattern.test(name))?.[1];
  if (head) return { ...noticeOf(`node_modules/${head}`), names: [name] };
  if (!license) throw new Error(`${name} names no licence.`);
  const by = author ? ` by ${author.name ?? author}` : '';
  return { names: [name], licence: license, text: `Published${by} under the ${license} licence.` };
}

/** Licence files are wrapped and ruled for a terminal. The screen wraps them itself. */
function unwrapped(text: string): string {
  return text
    .replace(/^\s*[-=*]{8,}\s*$/gm, '')
    .trim()
    .split(/\n\s*\n/)
    .map((paragraph) => paragraph.trim().replace(/\s+/g, ' '))
    .join('\n\n');
}

const folders = new Set([
  ...bundledPackages(),
  ...Object.keys(dependencies).map((name) => `node_modules/${name}/`),
]);
const packages = [...folders].map(noticeOf).sort((a, b) => a.names[0].localeCompare(b.names[0], 'en'));

const byText = new Map<string, LicenceNotice>();
for (const notice of [voiceModelNotice(), ...vendoredNotices(), ...packages]) {
  const text = unwrapped(notice.text);
  const names = new Set([...(byText.get(text)?.names ?? []), ...notice.names]);
  byText.set(text, { names: [...names], licence: notice.licence, text });
}
writeFileSync(OUTPUT, `[\n${[...byText.values()].map((notice) => JSON.stringify(notice)).join(',\n')}\n]\n`);
console.log(`${OUTPUT}: ${byText.size} texts for ${folders.size} packages`);
