import { createInstance } from 'i18next';
import en from '#app/locales/en.json' with { type: 'json' };
import shared from '#domain/locales/en.json' with { type: 'json' };

const i18n = createInstance();

i18n.init({
  lng: 'en',
  resources: { en: { translation: { ...shared, ...en } } },
  initAsync: false,
  interpolation: { escapeValue: false },
});

// A lookup in i18next is slow, and each card asks for a dozen fixed texts at every keystroke.
const fixedTexts = new Map();

export function t(key, values) {
  if (values) return i18n.t(key, values);
  const name = String(key);
  if (!fixedTexts.has(name)) fixedTexts.set(name, i18n.t(key));
  return fixedTexts.get(name);
}
