import browserTests from '../../playwright.config';

export default {
  ...browserTests,
  testDir: '.',
  outputDir: '../../test-results/installed',
  timeout: 900_000,
};
