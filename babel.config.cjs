module.exports = (api) => {
  return {
    presets: ['babel-preset-expo'],
    // Jest loads modules with require().
    plugins: api.env('test') ? ['@babel/plugin-transform-dynamic-import'] : [],
    overrides: [
      {
        test: (file) => /[\\/]pdfjs-dist[\\/]/.test(file ?? ''),
        compact: true,
        plugins: ['./scripts/build/withoutModuleLoading.cjs'],
      },
    ],
  };
};
