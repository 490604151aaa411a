/** iOS writes some tags with an underscore, and Android calls Mandarin `cmn`. */
function partsOf(tag: string): string[] {
  const parts = tag
    .toLowerCase()
    .replace(/^cmn\b/, 'zh')
    .split(/[-_]/);
  // Chinese is named by region or by script, so each stands for the other.
  if (parts[0] !== 'zh') return parts;
  if (parts.includes('hk')) return ['zh', 'hant', 'hk'];
  const traditional = parts.includes('hant') || (!parts.includes('hans') && parts.includes('tw'));
  return ['zh', ...(traditional ? ['hant', 'tw'] : ['hans', 'cn'])];
}

export function languageCode(tag: string): string {
  return partsOf(tag)[0];
}

/** Of the system's tags in the wanted language, the one nearest in region and script. */
export function nearestLanguage(wanted: string, offered: string[]): string | undefined {
  const [code, ...details] = partsOf(wanted);
  const home = code === 'en' ? 'us' : code;
  const nearness = (tag: string): number => {
    const offeredDetails = partsOf(tag).slice(1);
    const shared = offeredDetails.filter((part) => details.includes(part));
    return 2 * shared.length + Number(offeredDetails.includes(home));
  };
  const candidates = offered.filter((tag) => languageCode(tag) === code).sort();
  return candidates.find((tag) => nearness(tag) === Math.max(...candidates.map(nearness)));
}
