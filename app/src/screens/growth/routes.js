export const growthScreens = {
  Growth: { path: 'growth', early: true, load: () => import('./GrowthScreen') },
  MeasurementEditor: { path: 'measurement', load: () => import('./MeasurementEditorScreen') },
};
