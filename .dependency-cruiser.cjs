const TESTS = '(\\.test\\.tsx?$|/testing/)';
const forbid = (name, from, to) => ({ name, severity: 'error', from: { pathNot: TESTS, ...from }, to });

module.exports = {
  forbidden: [
    forbid('no-cycles', {}, { circular: true }),
    forbid(
      'rules-stand-alone',
      { path: '^packages/rules/' },
      { path: '^(apps|packages)/', pathNot: '^packages/rules/' },
    ),
    forbid('packages-use-no-node', { path: '^packages/' }, { dependencyTypes: ['core'] }),
    forbid('packages-import-no-app', { path: '^packages/' }, { path: '^apps/' }),
    forbid('apps-stay-apart', { path: '^apps/([^/]+)/' }, { path: '^apps/', pathNot: '^apps/$1/' }),
    forbid(
      'schemas-stay-out-of-the-bundle',
      { path: '^(apps/(mobile|tv)|packages/client)/' },
      { path: '^packages/contract/', dependencyTypesNot: ['type-only'] },
    ),
    forbid(
      'features-meet-at-their-index',
      { path: '^apps/[^/]+/src/features/([^/]+)/' },
      { path: '^apps/[^/]+/src/features/', pathNot: ['/features/$1/', '/features/[^/]+/(index|later)\\.ts$'] },
    ),
    forbid(
      'infrastructure-imports-no-feature',
      { path: '^apps/[^/]+/src/(db|http|live|auth|ui|data|device)/' },
      { path: '^apps/[^/]+/src/features/' },
    ),
    forbid(
      'no-sql-in-routes',
      { path: '^apps/server/src/features/.+/routes\\.ts$' },
      { path: '(drizzle-orm|/db/schema/)' },
    ),
    forbid(
      'hardware-only-in-device',
      { path: '^apps/mobile/src/', pathNot: [TESTS, '^apps/mobile/src/device/'] },
      {
        path: 'node_modules/(expo-(audio|brightness|camera|haptics|keep-awake|notifications|screen-orientation|secure-store|speech|task-manager|widgets)|react-native-notify-kit)/',
      },
    ),
    forbid('no-test-support-in-production', {}, { path: '/testing/' }),
  ],
  options: {
    doNotFollow: { path: 'node_modules' },
    tsPreCompilationDeps: true,
    enhancedResolveOptions: { exportsFields: ['exports'], conditionNames: ['import', 'require', 'default'] },
  },
};
