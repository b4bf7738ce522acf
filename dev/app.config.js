module.exports = {
  name: 'Slope Grade workbench',
  slug: 'slope-grade-workbench',
  platforms: ['web'],
  web: { output: 'single' },
  experiments: { reactCompiler: true },
  extra: { builtAt: Date.now() },
};
