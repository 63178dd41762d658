export interface InvitationRow {
  token: string;
  taskId: string;
  ownerId: string;
  /** The task's link and assignment when it was made. It ends when either changes. */
  shareToken: string;
  assignedVersion: number;
  expiresAt: number;
  /** When it let someone sign up, which it does once. */
  admittedAt: number | null;
  /** The one person whom it connected. */
  usedBy: string | null;
}
