const { createTransformer } = require('babel-jest');

const { compileOnce } = require('./cache');

// Expo's own modules have the system's name compiled in.
const SAME_ON_BOTH = /node_modules.(?!expo|@expo|jest-expo)/;

/** Babel, but a library is compiled once for both presets. */
exports.createTransformer = (options) => {
  const babel = createTransformer(options);
  function process(source, path, ...rest) {
    const compile = () => babel.process(source, path, ...rest);
    return SAME_ON_BOTH.test(path)
      ? { code: compileOnce(path, () => compile().code.replace(/\n\/\/# sourceMappingURL=data:.*$/, '')) }
      : compile();
  }
  return { process, getCacheKey: babel.getCacheKey };
};
