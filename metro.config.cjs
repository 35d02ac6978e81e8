const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

config.transformerPath = require.resolve('./scripts/build/transformer.cjs');

// Inline requires run a module when it is first used, which keeps most of them out of start-up.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

// The legacy build of pdf.js, which Node needs, would replace built-ins throughout the app.
config.resolver.resolveRequest = (context, name, platform) =>
  context.resolveRequest(context, name.replace(/^pdfjs-dist\/legacy\//, 'pdfjs-dist/'), platform);

module.exports = config;
