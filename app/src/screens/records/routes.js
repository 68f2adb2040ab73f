export const recordScreens = {
  NoteEditor: { path: 'note', early: true, load: () => import('./NoteEditorScreen') },
  DiaryDay: { path: 'day', early: true, load: () => import('./DiaryDayScreen') },
  ForTheDoctor: { path: 'doctor', load: () => import('../doctor/ForTheDoctorScreen') },
  Units: { path: 'units', load: () => import('../units/UnitsScreen') },
  NotSent: { path: 'not-sent', load: () => import('./NotSentScreen') },
};
