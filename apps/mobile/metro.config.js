const { getDefaultConfig } = require('expo/metro-config');
const { fillInLicenses } = require('tsx/cjs/api').require('../../scripts/fill-in-licenses.ts', __filename);

const config = getDefaultConfig(__dirname);
// SQLite on the web is a WebAssembly file, and the table of meanings is plain bytes.
config.resolver.assetExts.push('wasm', 'bin');

// Settings are compiled into the code, and Metro's cache would otherwise keep their old values.
const settings = Object.entries(process.env).filter(([name]) => /^EXPO_PUBLIC_(?!FOLDER$)/.test(name));
config.cacheVersion += settings.sort().join();

// A module runs when it is first used, not when it is imported. Home then shows without most of them.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

// A variant of the build names files to take the place of others. The release names none.
const replacements = JSON.parse(process.env.REPLACED_FILES ?? '{}');

config.resolver.resolveRequest = (context, name, platform) => {
  // A browser gets the same icons from Lucide's package for the web.
  const wanted = platform === 'web' ? name.replace(/^lucide-react-native\//, 'lucide-react/') : name;
  const found = context.resolveRequest(context, wanted, platform);
  return found.filePath in replacements ? { ...found, filePath: replacements[found.filePath] } : found;
};

config.serializer.customSerializer = fillInLicenses(config.serializer.customSerializer);

module.exports = config;
