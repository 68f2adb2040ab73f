export const recordScreens = {
  NoteEditor: { path: 'note', early: true, load: () => import('./NoteEditorScreen') },
  DiaryDay: { path: 'day', early: true, load: () => import('./DiaryDayScreen') },
  Units: { path: 'units', load: () => import('../units/UnitsScreen') },
  NotSent: { path: 'not-sent', load: () => import('./NotSentScreen') },
};
