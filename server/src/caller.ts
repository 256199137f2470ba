/** Who is asking, and when. */
export interface Caller {
  userId: string;
  now: Date;
  /** By `performance.now`. A request that writes has none, since it must see its own write. */
  arrivedAt?: number;
}

export interface SignIn {
  userId: string;
  sessionId: string;
}
