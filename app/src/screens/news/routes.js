export const newsScreens = {
  News: { path: 'news', early: true, load: () => import('./NewsScreen') },
  Article: { path: 'article', load: () => import('./ArticleScreen') },
};
