export const foodScreens = {
  Foods: { path: 'foods', early: true, load: () => import('./FoodsScreen') },
};
