import { QueryClientProvider } from '@tanstack/react-query';
import { CurrentAccount, useSession } from '../services/session';
import { FamilyProvider } from './FamilyContext';

export function AccountProvider({ children }) {
  const account = useSession((session) => session.account);
  if (account === undefined) return null;
  if (!account) return children;
  return (
    <CurrentAccount value={account} key={account.token}>
      <QueryClientProvider client={account.queryClient}>
        <FamilyProvider>{children}</FamilyProvider>
      </QueryClientProvider>
    </CurrentAccount>
  );
}
