const LAYERS = ['app', 'src/on-demand', 'src/features', 'src/stores', 'src/lib', 'src/shared', 'domain'];

const forbid = (name, from, to) => ({ name, severity: 'error', from, to });

module.exports = {
  forbidden: [
    forbid('no-cycles', {}, { circular: true }),
    ...LAYERS.map((layer, index) =>
      forbid(
        'imports-run-one-way',
        { path: `^${layer}/` },
        { path: `^(${[...LAYERS.slice(0, index), 'server'].join('|')})/` },
      ),
    ),
    forbid('server-uses-only-domain', { path: '^server/' }, { path: '^(app|src)/' }),
    // The package installs only `dependencies`; the app's libraries are built into it.
    forbid('server-needs-no-dev-packages', { path: '^(server|domain)/' }, { dependencyTypes: ['npm-dev'] }),
    forbid('domain-is-pure', { path: '^domain/' }, { path: 'node_modules/(react|expo|@expo)' }),
    forbid('domain-has-no-io', { path: '^domain/' }, { dependencyTypes: ['core'] }),
    forbid(
      'features-meet-at-their-index',
      { path: '^src/features/([^/]+)/' },
      {
        path: '^src/features/',
        pathNot: ['^src/features/$1/', '^src/features/[^/]+/(index|launch)\\.ts$'],
      },
    ),
  ],
  options: { doNotFollow: 'node_modules', exclude: '__tests__', tsConfig: { fileName: 'tsconfig.json' } },
};
