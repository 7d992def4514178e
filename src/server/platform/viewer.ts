/** The signed-in reader who makes a request, read from the database each time. */
export interface Viewer {
  id: number;
  sessionId: number;
  isAdmin: boolean;
  /** May look after the catalogue. Every admin may. */
  isLibrarian: boolean;
  isPremium: boolean;
  isSuspended: boolean;
}

/** As much of a viewer as decides what she may see. */
export type ViewerRef = Pick<Viewer, "id" | "isAdmin">;

export type ViewerOrVisitor = ViewerRef | null;
