const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// The package ships each square flag as a file, but leaves those files out of its "exports".
config.resolver.resolveRequest = (context, name, platform) => {
  const byFile = name.startsWith('country-flag-icons/string/1x1/');
  const rules = byFile ? { ...context, unstable_enablePackageExports: false } : context;
  return context.resolveRequest(rules, name, platform);
};

// A phone's bundle holds every screen, so there a module runs only when it is first used.
config.transformer.getTransformOptions = async (_entries, { platform }) => ({
  transform: { experimentalImportSupport: true, inlineRequires: platform !== 'web' },
});

module.exports = config;
