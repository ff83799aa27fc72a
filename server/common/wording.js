import i18next from 'i18next';
import sharedForm from '#domain/locales/en.form.json' with { type: 'json' };
import en from '#domain/locales/en.json' with { type: 'json' };
import sharedOffice from '#domain/locales/en.office.json' with { type: 'json' };
import sharedPapers from '#domain/locales/en.papers.json' with { type: 'json' };
import sharedQueue from '#domain/locales/en.queue.json' with { type: 'json' };

// The backend words statuses, outcomes and validation errors exactly as the app does.
const wording = i18next.createInstance();
await wording.init({
  lng: 'en',
  resources: { en: { translation: en } },
  interpolation: { escapeValue: false },
});

for (const part of [sharedForm, sharedQueue, sharedOffice, sharedPapers]) {
  wording.addResourceBundle('en', 'translation', part, true);
}

export const t = wording.t.bind(wording);
