export const meScreens = {
  BabyProfile: { path: 'baby', load: () => import('./BabyProfileScreen') },
  Names: { path: 'names', load: () => import('./NamesScreen') },
  Invitation: { path: 'invitation', load: () => import('./InvitationScreen') },
  Password: { path: 'password', load: () => import('./PasswordScreen') },
  RecoveryCode: { path: 'recovery-code', load: () => import('./RecoveryCodeScreen') },
  AnotherFamily: { path: 'another-family', load: () => import('../onboarding/CreateOrJoinScreen') },
};
