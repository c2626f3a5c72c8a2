// First, for Fast Refresh.
import '@expo/metro-runtime';
// To read a pairing link before the router rewrites the address.
import './src/platform/default-server.web';
import { headStart } from './src/platform/connect-to-storage.web';

// The router holds this thread for a while. SQLite's worker, once started, gets ready meanwhile.
// eslint-disable-next-line @typescript-eslint/no-require-imports -- import() would split it from this bundle.
void headStart.then(() => require('expo-router/entry'));
