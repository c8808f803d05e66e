const { join } = require('node:path');

const { CACHE, compileOnce } = require('./cache');

const ROOT = join(__dirname, '../../..');
const ENTRY = `
  export * from '@/app/background';
  export * from '@/app/root';
  export * from '@/device/location/route-provider';`;

const bundlePath = (os) => join(CACHE, `${os}.js`);

/** As Metro does it, with React Compiler. Nothing in the result depends on the system. */
function compile({ path }) {
  const caller = { name: 'metro', platform: 'ios', supportsReactCompiler: true, supportsStaticESM: true };
  return {
    contents: compileOnce(
      path,
      () => require('@babel/core').transformFileSync(path, { cwd: ROOT, caller }).code,
    ),
  };
}

function setup(bundler) {
  bundler.onLoad({ filter: /\.tsx?$/ }, compile);
  // Notifee keeps state for each process, so it starts afresh with the app. Jest loads the other libraries once.
  bundler.onResolve({ filter: /^[^./]/ }, ({ path }) =>
    /^@(notifee)?\//.test(path) ? null : { path, external: true },
  );
}

/** Jest's global set-up. It bundles the app with its screens, so that a restart costs a test no more than a render. */
async function buildApp() {
  for (const os of ['android', 'ios'])
    await require('esbuild').build({
      loader: { '.png': 'file' },
      stdin: { contents: ENTRY, resolveDir: ROOT },
      outfile: bundlePath(os),
      bundle: true,
      format: 'cjs',
      logLevel: 'error',
      resolveExtensions: [`.${os}.ts`, `.${os}.js`, '.ts', '.tsx', '.js'],
      plugins: [{ name: 'compile', setup }],
    });
}

module.exports = Object.assign(buildApp, { bundlePath });
