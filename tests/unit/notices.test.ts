import { readFileSync } from 'node:fs';
import { readNotices, writeNotices } from '@/lib/rules/notices';
import lock from '@/package-lock.json';
import { nativeNotices } from '@/scripts/notices/native';

// `npm run notices -- --check` compares the whole file with the bundles. These need no build.
const file = readFileSync('assets/notices.txt', 'utf8');
const notices = readNotices(file);
const textOf = (name: string) => notices.find((notice) => notice.name.split(' ')[0] === name).text;
const SERVER_ONLY = /^(@fastify\/.*|fastify|kysely|libsql|pg)$/;

test('notices read back as written, also with Windows line ends', () => {
  const written = [
    { name: '@a/b 1.0.0', licence: 'MIT', text: 'One\n\nTwo: three' },
    { name: 'c 2.0.0', licence: '(MIT OR ISC)', text: 'One\n\nTwo: three' },
    { name: 'D', licence: 'Zlib', text: 'Four' },
  ];
  expect(readNotices(writeNotices(written))).toEqual(written);
  const onWindows = readNotices(writeNotices(written).replaceAll('\n', '\r\n'));
  expect(onWindows.map((notice) => ({ ...notice, text: notice.text.replaceAll('\r', '') }))).toEqual(written);
});

test('each listed package is of a version in the lock file, and each dependency of the app is listed', () => {
  const locked = Object.entries(lock.packages).map(
    ([folder, { name, version }]) => `${name ?? folder.split('node_modules/').at(-1)} ${version}`,
  );
  const names = notices.map(({ name }) => name);
  expect(names.filter((name) => name.includes(' ') && !locked.includes(name))).toEqual([]);
  const unlisted = Object.keys(lock.packages[''].dependencies).filter(
    (name) =>
      !SERVER_ONLY.test(name) && !names.includes(`${name} ${lock.packages[`node_modules/${name}`].version}`),
  );
  // These run in the build alone.
  expect(unlisted).toEqual(['expo-build-properties', 'nativewind']);
});

test('the native libraries are listed as their headers have them now', () => {
  expect(notices).toEqual(expect.arrayContaining(nativeNotices()));
  expect(textOf('FFmpeg')).toMatch(/Fabrice Bellard[^]*GNU LESSER GENERAL PUBLIC LICENSE[^]*END OF TERMS/);
});

test('each notice has terms, and mediabunny’s says where its source is and how it was changed', () => {
  const TERMS = /permission|redistribution|licensed under|public license|public domain/i;
  expect(notices.filter(({ text }) => !TERMS.test(text)).map(({ name }) => name)).toEqual([]);
  expect(textOf('mediabunny')).toMatch(/Its source is[^]*knows no UTF-16[^]*Mozilla Public License/);
  expect(file).not.toMatch(/<year>|<copyright holders>/);
});
