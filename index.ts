import '@/platform/shell/globals';
// Installs the loader behind `import()`, with which a browser fetches its language at once.
import 'expo';
import '@/state/notices/backgroundTask';
import 'expo-router/entry';
