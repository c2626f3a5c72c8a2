export const reminders = undefined;
