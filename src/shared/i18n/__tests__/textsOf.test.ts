import { LANGUAGES } from '..';
import { en } from '../locales/en';
import { textsOf } from '../textsOf';
import { translator } from '../translator';

const entries = (wording, path = []) =>
  Object.entries(wording).flatMap(([name, value]) =>
    typeof value === 'string'
      ? [[[...path, name].join('.').replace(/_(one|other)$/, ''), value]]
      : entries(value, [...path, name])
  );

test.each(LANGUAGES)('every text in %s reads as i18next itself would give it', (lng) => {
  const instance = translator.cloneInstance({ lng });
  const t = textsOf(instance);
  for (const [key, text] of entries(en)) {
    const names = Array.from(text.matchAll(/{{(\w+)}}/g), ([, name]) => name);
    const values = Object.fromEntries(names.map((name) => [name, `$& {{${name}}} $t(app.name)`]));
    for (const options of [
      { ...values, count: 1 },
      { ...values, count: 3 },
      { count: 2, replace: { ...values, count: '••••' } },
      { ...values, count: 1, lng: 'tr' },
    ]) {
      expect(t(key, options)).toBe(instance.t(key, options));
    }
  }
});
