import { transformSync } from 'esbuild';

// The ways into the code. A file, export or package that none of them reaches fails `npm run lint`.
export default {
  // Knip's parser stops at JSX in a .js file.
  compilers: { js: (source) => transformSync(source, { loader: 'jsx' }).code },
  workspaces: {
    '.': {
      entry: [
        '**/*.{test,e2e,bench}.js',
        'scripts/*.js',
        'bench/launch/baseline/*.{js,cjs}',
        // These are found by their file names.
        'scripts/steps/*.js',
        'server/cli/commands/*.js',
        'server/db/migrations/*.js',
        'server/features/*/{routes,memberData,sample,settings,reportable}.js',
        'server/features/*/__tests__/access.js',
      ],
      // The pre-commit hook runs the first. The second is Fastify's, pinned for Node 20.
      ignoreDependencies: ['lint-staged', 'light-my-request'],
    },
    app: {
      entry: [
        'src/**/*.{web,test}.js',
        'web/*.js',
        'web/editor/index.js',
        '__mock__/*.js',
      ],
      // web/editor/page.css takes its fonts from it.
      ignoreDependencies: ['@fontsource/source-sans-3'],
    },
  },
  // The scripts build the app with the app's own packages.
  ignoreIssues: { '{scripts,bench}/**': ['unlisted', 'binaries'] },
};
