export const homeScreens = {
  HomeTiles: { path: 'tiles', load: () => import('./HomeTilesScreen') },
  TimerEnd: { path: 'timer-end', early: true, load: () => import('./TimerEndScreen') },
};
