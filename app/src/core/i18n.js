import { createInstance } from 'i18next';
import appDevice from '#app/locales/en.device.json' with { type: 'json' };
import appForm from '#app/locales/en.form.json' with { type: 'json' };
import appJobs from '#app/locales/en.jobs.json' with { type: 'json' };
import en from '#app/locales/en.json' with { type: 'json' };
import appOffice from '#app/locales/en.office.json' with { type: 'json' };
import appPapers from '#app/locales/en.papers.json' with { type: 'json' };
import appQueue from '#app/locales/en.queue.json' with { type: 'json' };
import appRoute from '#app/locales/en.route.json' with { type: 'json' };
import sharedForm from '#domain/locales/en.form.json' with { type: 'json' };
import shared from '#domain/locales/en.json' with { type: 'json' };
import sharedOffice from '#domain/locales/en.office.json' with { type: 'json' };
import sharedPapers from '#domain/locales/en.papers.json' with { type: 'json' };
import sharedQueue from '#domain/locales/en.queue.json' with { type: 'json' };

const i18n = createInstance();

i18n.init({
  lng: 'en',
  resources: { en: { translation: { ...shared, ...en } } },
  initAsync: false,
  interpolation: { escapeValue: false },
});

for (const part of [
  sharedForm,
  sharedQueue,
  sharedOffice,
  sharedPapers,
  appForm,
  appQueue,
  appDevice,
  appJobs,
  appRoute,
  appOffice,
  appPapers,
]) {
  i18n.addResourceBundle('en', 'translation', part, true);
}

// A lookup in i18next is slow, and each card asks for a dozen fixed texts at every keystroke.
const fixedTexts = new Map();

export function t(key, values) {
  if (values) return i18n.t(key, values);
  const name = String(key);
  if (!fixedTexts.has(name)) fixedTexts.set(name, i18n.t(key));
  return fixedTexts.get(name);
}
