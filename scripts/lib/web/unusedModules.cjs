// Bundlers keep all that is reached through Zod's `z` or an `I18n`, whether we call it or not.
const UNUSED = {
  // Its messages in sixty languages, z.compile, and the ways to store a schema and read it back.
  zod: /\/(locales\/index|compile|(de)?serialize|from-json-schema)\.js$/,
  // Its own number formats. Ours are Intl's.
  'i18n-js': /^bignumber\.js$/,
};

exports.isUnusedModule = (name, importer) =>
  Object.entries(UNUSED).some(
    ([library, unused]) =>
      unused.test(name) && importer.replaceAll('\\', '/').includes(`/node_modules/${library}/`),
  );
