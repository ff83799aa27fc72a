import i18next from 'i18next';
import en from '#domain/locales/en.json' with { type: 'json' };

// The backend words statuses, outcomes and validation errors exactly as the app does.
const wording = i18next.createInstance();
await wording.init({
  lng: 'en',
  resources: { en: { translation: en } },
  interpolation: { escapeValue: false },
});

export const t = wording.t.bind(wording);
