const { expo } = require('../app.json');

const { name, slug, version, scheme, userInterfaceStyle, backgroundColor } = expo;

module.exports = {
  name,
  slug,
  version,
  scheme,
  userInterfaceStyle,
  backgroundColor,
  web: { output: 'single' },
  experiments: { reactCompiler: expo.experiments.reactCompiler },
};
