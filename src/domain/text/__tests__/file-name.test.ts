import { createFileName } from '../file-name';

it.each([
  ['Sunday Set', 'Sunday Set.syx'],
  ['../../etc/passwd', 'etc passwd.syx'],
  ['50% wet? #1', '50 wet 1.syx'],
  ['Größe 🎸', 'Größe 🎸.syx'],
  ['...', 'Stompbook.syx'],
])('names a file for %s', (title, expectedName) => {
  expect(createFileName(title, 'syx')).toBe(expectedName);
});
