export default {
  forbidden: [
    {
      name: 'no-cycles-between-folders',
      comment: 'Move what both folders need into one of them, or into a folder of its own.',
      severity: 'error',
      scope: 'folder',
      from: {},
      to: { circular: true },
    },
  ],
  options: {
    exclude: ['node_modules', '\\.test\\.tsx?$'],
    tsConfig: { fileName: 'tsconfig.json' },
    tsPreCompilationDeps: true,
  },
};
