import { useQuery } from '@tanstack/react-query';
import { useAccount } from '../session';

export function useUsername() {
  const { http } = useAccount();
  return useQuery({ queryKey: ['me'], queryFn: ({ signal }) => http.get('/me', { signal }) }).data?.username;
}

/** With no answer, the change may have been made all the same, and the person must know what that would mean. */
const ifUnanswered = (advice) => (error) =>
  Promise.reject(error.status ? error : new Error(`The server didn’t answer. ${advice}`));

export function useSecurityActions() {
  const { http } = useAccount();
  return {
    changePassword: (fields) =>
      http
        .post('/me/password', fields)
        .catch(ifUnanswered('Try again. If your current password is then refused, the new one was saved.')),
    renewRecoveryCode: (fields) =>
      http
        .post('/me/recovery-code', fields)
        .then(
          ({ recoveryCode }) => recoveryCode,
          ifUnanswered('Your old code may no longer work, so try again when you’re connected.'),
        ),
    signOutOthers: () => http.delete('/me/other-sessions'),
  };
}
