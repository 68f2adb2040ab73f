export const TABS = {
  Home: { icon: 'home' },
  Records: { icon: 'menu-book', load: () => import('../screens/records/RecordsScreen') },
  Tools: { icon: 'apps', load: () => import('../screens/tools/ToolsScreen') },
  Album: { icon: 'photo-library', load: () => import('../screens/album/AlbumScreen') },
  Me: { icon: 'person', load: () => import('../screens/me/MeScreen') },
};

export const TAB_NAMES = Object.keys(TABS);

export const firstScreenOf = (tab) => `${tab}Start`;
