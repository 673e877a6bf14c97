// A browser cannot ring once its tab is closed, so there reminders are only saved.
export const notifications = null;
