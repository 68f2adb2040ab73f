import { useQuery } from '@tanstack/react-query';
import { statusOf } from '../records';
import { useAccount } from '../session';
import { TOPICS } from './topics';

const NAME = 'reminderChoices';
const DEFAULTS = Object.fromEntries(TOPICS.map(({ name, isOnByDefault }) => [name, isOnByDefault]));

/** `{ choices, choose }` and the status: for each topic, whether this person wants its reminders here. */
export function useReminderChoices() {
  const { storage, queryClient } = useAccount();
  const query = useQuery({ queryKey: [NAME], queryFn: async () => ({ ...DEFAULTS, ...(await storage.read(NAME)) }) });
  async function choose(kind, isOn) {
    const choices = { ...query.data, [kind]: isOn };
    await storage.write(NAME, choices);
    queryClient.setQueryData([NAME], choices);
  }
  return { choices: query.data, choose, ...statusOf(query) };
}
