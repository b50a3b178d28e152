import { build } from 'esbuild';

/** The first cycle in a map of files to what they import, or null. */
function findCycle(imports: Map<string, string[]>) {
  const cleared = new Set();
  function visit(file, trail) {
    if (trail.includes(file)) return [...trail.slice(trail.indexOf(file)), file];
    if (cleared.has(file)) return null;
    const cycle = visitAll(imports.get(file) ?? [], [...trail, file]);
    cleared.add(file);
    return cycle;
  }
  const visitAll = (files, trail) =>
    files.reduce((found, file) => found ?? visit(file, trail), null);
  return visitAll([...imports.keys()], []);
}

test('a cycle is found, and a shared import is none', () => {
  const diamond = { a: ['b', 'c'], b: ['d'], c: ['d'] };
  expect(findCycle(new Map(Object.entries(diamond)))).toBeNull();
  expect(findCycle(new Map(Object.entries({ ...diamond, d: ['b'] })))).toEqual(['b', 'd', 'b']);
});

test.each(['android', 'web'])('no import goes in a circle on %s', async (platform) => {
  const { metafile } = await build({
    entryPoints: [
      'index.ts',
      'src/app/**/*',
      ...(platform === 'web' ? ['src/**/*.worker.ts'] : []),
    ],
    resolveExtensions: [`.${platform}.tsx`, `.${platform}.ts`, '.tsx', '.ts'],
    external: ['*.json', '*.mp4', '*.png', '*.jsbundle'],
    packages: 'external',
    bundle: true,
    metafile: true,
    write: false,
    outdir: 'unwritten',
  });
  const imports = new Map(
    Object.entries(metafile.inputs).map(([file, input]) => [
      file,
      input.imports.map(({ path }) => path),
    ]),
  );
  expect([...imports.keys()]).toContain(`src/engines/engines.${platform}.ts`);
  expect(findCycle(imports)).toBeNull();
});
