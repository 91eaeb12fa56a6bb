/** Each of these may import only the ones before it. A new folder needs a place here. */
const CORE_ORDER = [
    'helpers/',
    'amounts/',
    'reference/',
    'items/',
    'reading/',
    'model/',
    'catalog/',
    'kitchen/',
    'grocery/',
    'recipes/',
    'planner/',
    'homes/',
    'changes/',
    'index.ts',
];

const coreOrder = CORE_ORDER.map((part, place) => ({
    name: 'core-imports-only-earlier-folders',
    severity: 'error',
    from: {path: `^core/src/${part}`},
    to: {path: '^core/src/', pathNot: `^core/src/(${CORE_ORDER.slice(0, place + 1).join('|')})`},
}));

export default {
    forbidden: [{name: 'no-circles', severity: 'error', from: {}, to: {circular: true}}, ...coreOrder],
    options: {
        includeOnly: '^(core/src|app/src|app/web|server/src)/',
        exclude: '/dist/',
        // Counts type-only imports too.
        tsPreCompilationDeps: true,
    },
};
