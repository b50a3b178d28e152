// Metro's minifier. Terser, its default, takes a quarter of a whole build.
const { transformSync } = require('esbuild');

module.exports = ({ code, map }) => {
  const inputMap = Buffer.from(JSON.stringify(map)).toString('base64');
  const result = transformSync(
    `${code}\n//# sourceMappingURL=data:application/json;base64,${inputMap}`,
    { minify: true, legalComments: 'none', sourcemap: 'external', sourcesContent: false },
  );
  return { code: result.code.trimEnd(), map: JSON.parse(result.map) };
};
