export const TAB_ICONS = { Home: 'home', Records: 'menu-book', Tools: 'apps', Album: 'photo-library', Me: 'person' };

export const TAB_NAMES = Object.keys(TAB_ICONS);

export const firstScreenOf = (tab) => `${tab}Start`;
