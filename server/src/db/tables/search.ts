/** One for each of a task's two people, so that a search reads one user's texts side by side. */
export interface SearchTextRow {
  userId: string;
  /** The task's own `createdAt` and `id`. */
  createdAt: number;
  id: string;
  text: string;
}
