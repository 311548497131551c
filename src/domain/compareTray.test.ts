import { addToTray, replaceInTray } from './compareTray';

test('a variant joins at the end', () => {
  expect(addToTray(['a'], 'b')).toEqual(['a', 'b']);
});

test('a fifth variant is refused', () => {
  expect(addToTray(['a', 'b', 'c', 'd'], 'e')).toBeNull();
});

test('a variant that is already in a full tray changes nothing', () => {
  expect(addToTray(['a', 'b', 'c', 'd'], 'b')).toEqual(['a', 'b', 'c', 'd']);
});

test('a replacement keeps the position of its column', () => {
  expect(replaceInTray(['a', 'b', 'c'], 'b', 'x')).toEqual(['a', 'x', 'c']);
});

test('a replacement never duplicates a column', () => {
  expect(replaceInTray(['a', 'b'], 'b', 'a')).toEqual(['a', 'b']);
});
