// A viewer is `{ userId, isOwner }`: someone already known to be a member of the record's family.

export const viewerIn = (family, userId) => ({ userId, isOwner: family.ownerId === userId });

/** Someone who has left is not named. */
export const nameIn = (family, userId) =>
  family.members.find(({ id }) => id === userId)?.displayName ?? 'former member';

export const mayChange = (viewer, authorId) => viewer.isOwner || viewer.userId === authorId;

/** Anyone may stop a running timer, and whoever stopped it may take that back. */
export const mayChangeTimer = (viewer, note) =>
  mayChange(viewer, note.authorId) || Boolean(note.details?.running) || note.stoppedBy === viewer.userId;
