// First, for Fast Refresh.
import '@expo/metro-runtime';
// To read a pairing link before the router rewrites the address.
import './src/platform/default-server.web';
// So that SQLite's worker gets ready while the app does.
import './src/platform/connect-to-storage.web';
import 'expo-router/entry';
