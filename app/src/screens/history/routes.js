export const historyScreens = {
  Import: { path: 'import', load: () => import('./ImportScreen') },
  Export: { path: 'export', load: () => import('./ExportScreen') },
};
