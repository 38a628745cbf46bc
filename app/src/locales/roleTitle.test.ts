import { STARTER_ROLES } from '@pos/domain/access/permissions';
import { createInstance } from 'i18next';
import { de } from '@pos/domain/locales/de';
import { roleTitle } from './roleTitle';

it('translates every starter role, and leaves other names as they were typed', async () => {
  const t = await createInstance().init({ lng: 'de', resources: { de: { translation: de } } });
  const names = [...STARTER_ROLES.map(({ name }) => name), 'Head chef', 'constructor'];
  expect(names.map(name => roleTitle(name, t))).toEqual(['Inhaber', 'Leitung', 'Kasse', 'Küche', 'Head chef', 'constructor']);
});
