export const vaccineScreens = {
  Vaccines: { path: 'vaccines', early: true, load: () => import('./VaccinesScreen') },
  Vaccine: { path: 'vaccine', early: true, load: () => import('./VaccineScreen') },
  Dose: { path: 'dose', early: true, load: () => import('./DoseScreen') },
  CatchUp: { path: 'catch-up', load: () => import('./CatchUpScreen') },
};
