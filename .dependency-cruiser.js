/** ESLint holds the boundaries between the parts. This keeps out import circles, also those of types. */
export default {
  forbidden: [{ name: 'no-circular', severity: 'error', from: {}, to: { circular: true } }],
  options: {
    exclude: 'node_modules|/(dist|generated)/|^apps/mobile/(ios|android|targets)/',
    tsPreCompilationDeps: true,
    enhancedResolveOptions: { exportsFields: ['exports'] },
  },
};
