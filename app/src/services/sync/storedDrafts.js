export const DRAFTS = 'draft:';

export const draftName = (ownerId, name) => `${DRAFTS}${ownerId}:${name}`;

/** The draft of that name, or else one that a deleted twin left for it. */
export async function readDraft(storage, name) {
  const own = await storage.read(name);
  const [inherited] = own ? [] : await storage.names(`${name}+`);
  if (!inherited) return own;
  await storage.write(name, await storage.read(inherited));
  await storage.remove(inherited);
  return storage.read(name);
}

/** Drops the drafts of these families and babies. One that is also about another baby, in `babyIds`, passes to it. */
export async function forgetDrafts(storage, ids) {
  for (const name of await storage.names(DRAFTS)) {
    const ownerId = name.split(':')[1];
    const { babyIds = [], ...draft } = (await storage.read(name)) ?? {};
    const staying = babyIds.filter((id) => !ids.includes(id));
    const kept = staying.length ? { ...draft, babyIds: staying } : draft;
    if (ids.includes(ownerId)) {
      if (staying.length) await storage.write(`${name.replace(ownerId, staying[0])}+${ownerId}`, kept);
      await storage.remove(name);
    } else if (staying.length < babyIds.length) {
      await storage.write(name, kept);
    }
  }
}
