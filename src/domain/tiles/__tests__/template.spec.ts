import { DEFAULT_SOURCES } from '@/config/tileDefaults';
import { onlineSource } from '../layers';
import { templateHost, tileTemplate, tileUrl } from '../template';

it.each([
  ['https://a.example/{z}/{y}/{x}.jpg', 'https://a.example/3/1/6.jpg'],
  [' https://a.example/{Z}/{X}/{Y}\n', 'https://a.example/3/6/1'],
  ['https://a.example/%7Bz%7D/%7bx%7d/%7B-y%7D', 'https://a.example/3/6/6'],
  ['https://{s}.example/{z}/{x}/{y}{r}.png', 'https://b.example/3/6/1.png'],
  ['https://a.example?x={x}&y={y}&z={z}&key=a%2Fb', 'https://a.example?x=6&y=1&z=3&key=a%2Fb'],
  ['http://127.0.0.1:8080/{z}/{x}/{y}', 'http://127.0.0.1:8080/3/6/1'],
])('fills in %j', (typed, url) => {
  expect(tileUrl(tileTemplate.parse(typed), { z: 3, x: 6, y: 1 })).toBe(url);
});

it.each([
  ['a.example/{z}/{x}/{y}', 'notAnAddress'],
  ['file:///{z}/{x}/{y}', 'notAnAddress'],
  ['https://a.example/{z} /{x}/{y}', 'notAnAddress'],
  ['http://a.example/{z}/{x}/{y}', 'notHttps'],
  ['http://localhost.example/{z}/{x}/{y}', 'notHttps'],
  ['https://a.example/{z}/{x}/{x}', 'missingAxis'],
  ['https://a.example/{z}/{x}/{y}?key={apikey}', 'unknownPlaceholder'],
])('refuses %s', (typed, problem) => {
  expect(tileTemplate.safeParse(typed).error.issues[0].message).toBe(`tiles.problems.${problem}`);
});

it('accepts the default servers as they are', () => {
  for (const server of Object.values(DEFAULT_SOURCES)) {
    expect(onlineSource.parse(server)).toEqual(server);
  }
});

it('names a server without its access key', () => {
  expect(templateHost('https://a.example:8443?key=secret&t={z}/{x}/{y}')).toBe('a.example:8443');
});
