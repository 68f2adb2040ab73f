export const CATEGORY_ICONS = {
  rhymes: { icon: 'music-note', tone: 'pink' },
  stories: { icon: 'auto-stories', tone: 'green' },
  classics: { icon: 'history-edu', tone: 'amber' },
  sleep: { icon: 'bedtime', tone: 'violet' },
};
