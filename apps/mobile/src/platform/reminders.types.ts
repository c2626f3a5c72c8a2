export interface Reminder {
  /** Of the application. */
  id: string;
  title: string;
  body: string;
  at: Date;
}

/** Notifications that the device shows by itself. Nothing is pushed, and no server knows of them. */
export interface Reminders {
  isAllowed(): Promise<boolean>;
  /** The system asks the user only until they have answered. */
  ask(): Promise<void>;
  /** Afterwards these are the only ones to come. */
  replace(reminders: Reminder[]): Promise<void>;
  /** Also takes away those already shown. */
  clear(): Promise<void>;
  onOpen(listener: (id: string) => void): { remove(): void };
}
