// The preset's own transformer, with the result wrapped for appModules.js on the same first line.
const OPENING =
  'require("tests/appModules").perProcess(module, require, function (module, exports, require) {';

exports.createTransformer = ({ preset: [path, options] }) => {
  const preset = require(path).createTransformer(options);
  return {
    canInstrument: preset.canInstrument,
    getCacheKey: (...file) => `${preset.getCacheKey(...file)}-app`,
    process(...file) {
      const { code, map } = preset.process(...file);
      return { code: `${OPENING}${code}\n});`, map };
    },
  };
};
