import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { describe, expect, test } from 'vitest';

import { LOCALES } from '@/domain/model';
import { CATALOGUES } from '@/i18n/catalogues';
import { translatorFor } from '@/i18n/translator';

function sentences(node, path = []) {
  if (typeof node === 'string') return [[path.join('.'), node]];
  return Object.entries(node).flatMap(([name, child]) => sentences(child, [...path, name]));
}

const english = new Map(sentences(CATALOGUES.en));

function placeholders(key, sentence) {
  const names = new Set([...sentence.matchAll(/%\{(\w+)\}/g)].map(([, name]) => name));
  // "One memory" may spell its number out.
  if (key.endsWith('.one')) names.delete('count');
  return [...names].sort();
}

describe.each(LOCALES)('the %s catalogue', (locale) => {
  const own = new Map(sentences(CATALOGUES[locale]));

  test('has every key and no other', () => {
    expect([...own.keys()].sort()).toEqual([...english.keys()].sort());
  });

  test('has no empty sentence and no broken placeholder', () => {
    const broken = [...own].filter(
      ([, sentence]) => !sentence.trim() || /[{}]/.test(sentence.replace(/%\{\w+\}/g, '')),
    );
    expect(broken).toEqual([]);
  });

  test('has the placeholders that English has', () => {
    const byKey = (catalogue) =>
      Object.fromEntries([...catalogue].map(([key, text]) => [key, placeholders(key, text)]));
    expect(byKey(own)).toEqual(byKey(english));
  });
});

test('every key is used, whole or through a template such as `failures.${code}`', () => {
  const source = ['src', 'app.config.ts']
    .flatMap((root) =>
      root.endsWith('.ts')
        ? [root]
        : readdirSync(root, { recursive: true }).map((name) => join(root, name)),
    )
    .filter((path) => /\.[jt]sx?$/.test(path))
    .map((path) => readFileSync(path, 'utf8'))
    .join('\n');
  const templates = [...source.matchAll(/`(\w+\.[\w.]*\$\{[^`]*)`/g)].map(([, template]) => {
    const fixedParts = template.split(/\$\{[^}]*\}/).map((part) => part.replace(/\W/g, '\\$&'));
    return new RegExp(`^${fixedParts.join('[\\w.]+')}$`);
  });

  const keys = new Set([...english.keys()].map((key) => key.replace(/\.(one|other)$/, '')));
  const unused = [...keys].filter(
    (key) =>
      !source.includes(`'${key}'`) &&
      !source.includes(`"${key}"`) &&
      !templates.some((template) => template.test(key)),
  );
  expect(unused).toEqual([]);
});

test('the sentences that the product promises are exact', () => {
  const t = translatorFor('en');
  expect(t('failures.offline')).toBe("You're offline");
  expect(t('failures.past_day')).toBe("Can't choose a past day");
  expect(t('failures.last_owner')).toBe('A capsule needs at least one owner.');
  expect(t('failures.roles_fixed')).toBe('Roles are fixed after opening.');
  expect(t('common.formerMember')).toBe('Former member');
});

test('a name that looks like a placeholder or a pattern stays as typed', () => {
  const values = { name: '%{title} $& $1', title: '{{name}}' };
  expect(translatorFor('en')('notices.named.join_requested', values)).toBe(
    '%{title} $& $1 asks to join “{{name}}”',
  );
});

test('plurals follow each language: French counts zero as one, and has a form for millions', () => {
  expect(translatorFor('en')('common.span.day', { count: 0 })).toBe('0 days');
  expect(translatorFor('fr')('common.span.day', { count: 0 })).toBe('0 jour');
  expect(translatorFor('fr')('common.span.day', { count: 1_000_000 })).toMatch(
    /^1\s000\s000 jours$/,
  );
});
