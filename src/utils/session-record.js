import { sharedStorage, tabStorage, tryToStore } from './browser-storage';

// What the browser stores about the sign-in. Only the session store changes it.
//
// Local storage, which all tabs share, holds the token. Beside it is `{ signIn, email }`, which
// says whose the token is, or `{ hasExpired }` once the server has rejected it.
// A tab's session storage holds its drafts, and beside them their owner: `{ id, signIn, email }`.

const TOKEN = 'auth-token';
const OWNER = 'draft-owner';
const UNANSWERED_DELETION = 'unanswered-deletion';

const readOwner = storage => JSON.parse(storage?.getItem(OWNER) ?? '{}');
const writeOwner = (storage, owner) => tryToStore(storage, OWNER, JSON.stringify(owner));

/** The end of a token tells one sign-in from another, and is useless for making calls. */
const signInOf = token => token.slice(-8);

export function readSession() {
  const token = sharedStorage()?.getItem(TOKEN) || null;
  const { signIn, email = '', hasExpired = false } = readOwner(sharedStorage());
  const isOwnerKnown = token !== null && signIn === signInOf(token);
  return { token, email: isOwnerKnown ? email : '', hasExpired };
}

/** Stores nothing if the storage is blocked or full. */
export function saveSession(token, email) {
  // Other tabs react to the token, so it is written last.
  writeOwner(sharedStorage(), { signIn: signInOf(token), email });
  tryToStore(sharedStorage(), TOKEN, token);
}

export function removeSession({ hasExpired }) {
  if (hasExpired)
    writeOwner(sharedStorage(), { hasExpired });
  else
    sharedStorage()?.removeItem(OWNER);
  sharedStorage()?.removeItem(TOKEN);
}

/** A deletion of the account that this tab has asked for. It is stored to outlast a reload. */
export const unansweredDeletion = {
  exists: () => Boolean(tabStorage()?.getItem(UNANSWERED_DELETION)),
  note: () => tryToStore(tabStorage(), UNANSWERED_DELETION, 'true'),
  forget: () => tabStorage()?.removeItem(UNANSWERED_DELETION),
};

function isStillOwner(owner, { token, email, hasExpired }) {
  if (!token)
    return hasExpired && Boolean(owner.email);
  return owner.signIn === signInOf(token) || (email !== '' && owner.email === email);
}

/**
 * Gives this tab to whoever `session` belongs to, and deletes anyone else's drafts. Returns the
 * owner's id, which outlasts an expired token, or null if the tab is nobody's.
 */
export function clearOrKeepTab(session) {
  const { token, email } = session;
  const owner = readOwner(tabStorage());
  if (!token && !owner.signIn)
    return null;

  const isSameOwner = isStillOwner(owner, session);
  const keptId = isSameOwner ? owner.id : null;
  if (!isSameOwner)
    tabStorage()?.clear();
  if (!token)
    return keptId;

  const signIn = signInOf(token);
  const id = keptId ?? signIn;
  writeOwner(tabStorage(), { id, signIn, email });
  return id;
}
