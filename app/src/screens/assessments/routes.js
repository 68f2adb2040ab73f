export const assessmentScreens = {
  Assessments: { path: 'assessments', early: true, load: () => import('./AssessmentsScreen') },
  TakeAssessment: { path: 'assessment', early: true, load: () => import('./TakeAssessmentScreen') },
  AssessmentResult: { path: 'assessment-result', early: true, load: () => import('./ResultScreen') },
  PlayPlan: { path: 'play-plan', early: true, load: () => import('./PlayPlanScreen') },
  MarkFirst: { path: 'first', load: () => import('./MarkFirstScreen') },
  FirstsTimeline: { path: 'firsts', load: () => import('./FirstsTimelineScreen') },
};
