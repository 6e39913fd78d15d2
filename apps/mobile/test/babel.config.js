const options = {
  // Reanimated is mocked, so no worklet leaves the thread that it was made on.
  worklets: false,
  reanimated: false,
  // As on a phone, where a screen's code runs only once its route is opened.
  lazyImports: (path) => path.endsWith('Screen'),
};

module.exports = { presets: [['babel-preset-expo', options]] };
