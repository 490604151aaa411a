import { languageCode, nearestLanguage } from '@/domain/recognition/language';

export type Language = { tag: string; name: string };

/** Each under its own name, as systems list them: Hermes has no `Intl.DisplayNames`. */
const NAMES: Record<string, string> = {
  'en-US': 'English',
  'es-ES': 'Español',
  'fr-FR': 'Français',
  'de-DE': 'Deutsch',
  'it-IT': 'Italiano',
  'pt-BR': 'Português',
  'nl-NL': 'Nederlands',
  'sv-SE': 'Svenska',
  'pl-PL': 'Polski',
  'tr-TR': 'Türkçe',
  'id-ID': 'Indonesia',
  'vi-VN': 'Tiếng Việt',
  'ru-RU': 'Русский',
  'uk-UA': 'Українська',
  'ar-SA': 'العربية',
  'hi-IN': 'हिन्दी',
  'th-TH': 'ไทย',
  'ja-JP': '日本語',
  'ko-KR': '한국어',
  'zh-CN': '中文（简体）',
  'zh-TW': '中文（繁體）',
  'zh-HK': '中文（香港）',
};

/** What the picker offers, the device's own languages first. They keep their regions, such as `en-GB`. */
export function languagesFor(deviceTags: readonly string[]): Language[] {
  const tags = Object.keys(NAMES);
  const named = [...deviceTags, ...tags].map((tag) => {
    const listed = nearestLanguage(tag, tags);
    return { tag, name: listed ? NAMES[listed] : languageCode(tag).toUpperCase() };
  });
  return named.filter(({ name }, index) => named.findIndex((other) => other.name === name) === index);
}
