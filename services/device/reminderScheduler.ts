export interface ReminderScheduler {
  /**
   * Schedules a local notification, replacing any with the same `id`. `date` must be in the future.
   * A press on the notification reports `payload`, also when it launches the app.
   */
  schedule(
    id: string,
    date: Date,
    title: string,
    body?: string,
    payload?: string,
  ): Promise<void>;
  cancel(id: string): Promise<void>;
  /** Returns the ids of notifications that are scheduled and not yet delivered. */
  getScheduledIds(): Promise<string[]>;
}
