import { useMemo } from 'react';
import { useAccount } from './session';

/** Each action resolves once the app shows its result. */
export function useFamilyActions() {
  const { http, queryClient, familiesQuery, userId: ownId, expectToLose } = useAccount();
  return useMemo(() => {
    const call =
      (request) =>
      async (...details) => {
        const result = await request(...details);
        await queryClient.invalidateQueries({ queryKey: familiesQuery.queryKey });
        return result;
      };
    return {
      create: call((fields) => http.post('/families', fields)),
      join: call((fields) => http.post('/families/join', fields)),
      rename: call((family, fields) => http.patch(`/families/${family.id}`, fields)),
      renewInvite: call((family) => http.post(`/families/${family.id}/invite`, {})),
      handOver: call((family, ownerId) => http.patch(`/families/${family.id}`, { ownerId })),
      removeMember: call((family, userId) => {
        if (userId === ownId) expectToLose(family.id);
        return http.delete(`/families/${family.id}/members/${userId}`);
      }),
      addBaby: call((family, fields) => http.post('/babies', { ...fields, familyId: family.id })),
      editBaby: call((baby, fields) => http.patch(`/babies/${baby.id}`, fields)),
      renameSelf: call((fields) => http.patch('/me', fields)),
      deleteAt: call((path) => http.delete(path)),
      /** "3 notes", "1 baby": what deleting the baby, family or account at `path` would take with it. */
      whatWouldGo: async (path) =>
        (await http.get(`${path}/deletion`)).items.map(({ count, label }) => `${count} ${label}`),
    };
  }, [http, queryClient, familiesQuery, ownId, expectToLose]);
}
