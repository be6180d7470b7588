export interface ReminderScheduler {
  /** Schedules a local notification, replacing any with the same `id`. `date` must be in the future. */
  schedule(id: string, date: Date, title: string, body?: string): Promise<void>;
  cancel(id: string): Promise<void>;
  /** Returns the ids of notifications that are scheduled and not yet delivered. */
  getScheduledIds(): Promise<string[]>;
}
