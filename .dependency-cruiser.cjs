// A service may import only the services of later entries.
const SERVICE_LAYERS = [
  ['registration', 'memberships', 'privacy', 'administration'],
  ['authoring', 'imports', 'reports', 'dashboard'],
  ['skills', 'assignments', 'partner-tiers', 'publishing'],
  ['quizzes', 'labs', 'enrollments'],
  ['progress'],
  ['certificates', 'badges', 'sitemap'],
  ['accounts', 'groups', 'catalog', 'site-content'],
  ['authorization', 'mail', 'media'],
  ['audit', 'pagination']
];

const SERVER_CODE = '^(services|jobs|scripts|prisma|lib/(server|http))/';
const BROWSER_CODE = '^(components|hooks|lib/client)/';

function forbidImport(name, from, to) {
  return { name, severity: 'error', from, to };
}

const serviceRules = SERVICE_LAYERS.flatMap((services, layerIndex) => {
  const lowerServices = SERVICE_LAYERS.slice(layerIndex + 1).flat();
  return services.map((service) =>
    forbidImport(
      `service-layer-${service}`,
      { path: `^services/${service}/` },
      { path: '^services/', pathNot: `^services/(${[service, ...lowerServices].join('|')})/` }
    )
  );
});

module.exports = {
  forbidden: [
    forbidImport('no-cycle', {}, { circular: true }),
    forbidImport('no-unresolved', {}, { couldNotResolve: true }),
    forbidImport('no-development-code', {}, { path: '^(dev|tests|benchmarks)/' }),
    forbidImport(
      'no-development-package',
      {},
      { dependencyTypes: ['npm-dev', 'npm-no-pkg'], dependencyTypesNot: ['type-only'] }
    ),
    forbidImport('no-server-code-in-browser', { path: BROWSER_CODE }, { path: SERVER_CODE }),
    forbidImport(
      'no-server-code-in-page-component',
      { path: '^app/.*\\.tsx$', pathNot: '/(page|layout|not-found|opengraph-image|route)\\.tsx$' },
      { path: SERVER_CODE }
    ),
    forbidImport(
      'no-browser-code-on-server',
      { path: [SERVER_CODE, '^app/api/'] },
      { path: BROWSER_CODE }
    ),
    forbidImport(
      'no-io-in-pure-code',
      { path: '^(constants|types|lib/(domain|validation))/' },
      { path: [SERVER_CODE, BROWSER_CODE, '^(node:)?(fs|net|http|child_process)'] }
    ),
    forbidImport(
      'no-service-in-library',
      { path: '^lib/' },
      { path: '^(services|jobs|hooks|components)/' }
    ),
    forbidImport('no-http-in-service', { path: '^(services|lib/server)/' }, { path: '^lib/http/' }),
    forbidImport('no-component-in-hook', { path: '^hooks/' }, { path: '^components/' }),
    forbidImport('no-page-import', { pathNot: '^app/' }, { path: '^app/' }),
    forbidImport(
      'no-service-without-layer',
      { path: '^services/', pathNot: `^services/(${SERVICE_LAYERS.flat().join('|')})/` },
      {}
    ),
    ...serviceRules
  ],
  options: {
    doNotFollow: { path: ['node_modules', '^prisma/generated/'] },
    tsConfig: { fileName: 'tsconfig.json' },
    tsPreCompilationDeps: true,
    enhancedResolveOptions: {
      exportsFields: ['exports'],
      conditionNames: ['import', 'require', 'node', 'default', 'types']
    }
  }
};
