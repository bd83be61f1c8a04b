/** Whose a stored value is: a member's, by their permanent username, or with null the device's. */
export type Owner = string | null;

export type OwnerState = { account: { user: { username: string | null } | null } };

/** The member who is signed in. A guest, and someone without a username yet, use the device's. */
export function selectOwner({ account }: OwnerState): Owner {
  return account.user?.username ?? null;
}
