export const listenScreens = {
  Listen: { path: 'listen', early: true, load: () => import('./ListenScreen') },
};
