/** The code of a 401 for a token whose account was deleted. A phone that gets it erases what it holds. */
export const ACCOUNT_DELETED = 'account_deleted';
