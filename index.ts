import '@/platform/shell/globals';
import '@/state/notices/backgroundTask';
import 'expo-router/entry';
