export interface IdentityRow {
  issuer: string;
  subject: string;
  userId: string;
}

declare module '../../db/tables' {
  interface Tables {
    identities: IdentityRow;
    /** Random values that name nobody, kept until they would be refused as too old. */
    spentNonces: { id: string; expiresAt: string };
    /** Lets a device that knows an account's id learn that it is gone, and names nobody. */
    deletedAccounts: { idHash: string };
    passwordResets: { hash: string; userId: string; createdAt: string };
  }
}
