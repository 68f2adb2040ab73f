export const planScreens = {
  Plans: { path: 'plans', early: true, load: () => import('./PlansScreen') },
  Plan: { path: 'plan', load: () => import('./PlanScreen') },
  PlanEditor: { path: 'plan-editor', load: () => import('./PlanEditorScreen') },
};
