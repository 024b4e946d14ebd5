const { expo } = require('../app.json');

const { name, slug, version, scheme, userInterfaceStyle, backgroundColor, updates } = expo;

module.exports = {
  name,
  slug,
  version,
  scheme,
  userInterfaceStyle,
  backgroundColor,
  updates,
  web: { output: 'single' },
  experiments: { reactCompiler: expo.experiments.reactCompiler },
};
