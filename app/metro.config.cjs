const { execFileSync } = require('node:child_process');
const { getDefaultConfig } = require('expo/metro-config');

// Here, so that every way of bundling finds the generated assets.
execFileSync(process.execPath, [require.resolve('../scripts/generateAssets.js')], {
  stdio: 'inherit',
});

const config = getDefaultConfig(__dirname);

config.resolver.resolveRequest = (context, name, platform) => {
  // pdf-lib's tslib has an ES module wrapper that crashes under Metro.
  if (name === 'tslib') {
    const withoutExports = { ...context, unstable_enablePackageExports: false };
    return context.resolveRequest(withoutExports, 'tslib/tslib.es6.js', platform);
  }
  // The browser gets only the icons that the app names.
  const [, iconFile] = /\/(MaterialDesignIcons\.(?:json|ttf))$/.exec(name) ?? [];
  if (iconFile && platform === 'web') {
    const fromApp = { ...context, originModulePath: __filename };
    return context.resolveRequest(fromApp, `./generated/${iconFile}`, platform);
  }
  // Skia uses these only if they are there. Shared with it, they would join the first download.
  const isSkiaOnWeb = platform === 'web' && context.originModulePath.includes('react-native-skia');
  if (isSkiaOnWeb && /^react-native-(reanimated|worklets)/.test(name)) {
    return context.resolveRequest(context, `${name}-left-out`, platform);
  }
  // An alias in package.json would skip the `.web.js` twins, and cannot lead to another package.
  const unaliased = name
    .replace(/^#\//, `${__dirname}/src/`)
    .replace(/^#app\//, `${__dirname}/`)
    .replace(/^#domain\//, 'process-service-job-domain/');
  return context.resolveRequest(context, unaliased, platform);
};

// A module runs at its first use, so opening Jobs does not pay for the other screens.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

module.exports = config;
