import { expect, test } from 'vitest';

import { readServerOrigin } from '@/services/api/serverOrigin';

test.each([
  ['capsule.example.com', 'https://capsule.example.com'],
  ['  HTTPS://Capsule.Example.com/ ', 'https://capsule.example.com'],
  ['AİLE.example.com', 'https://aile.example.com'],
  ['https://capsule.example.com/join#AbC-123', 'https://capsule.example.com'],
  ['http://192.168.1.20:8080', 'http://192.168.1.20:8080'],
  ['http://[::1]:8080/', 'http://[::1]:8080'],
])('%j is the server %s', (typed, origin) => {
  expect(readServerOrigin(typed)).toBe(origin);
});

test.each([
  '',
  'https://',
  'two words',
  'ftp://example.com',
  'https://ada@example.com',
  'example.com:port',
])('%j is no server', (typed) => expect(readServerOrigin(typed)).toBeNull());
