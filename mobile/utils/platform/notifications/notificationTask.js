import { registerTaskAsync } from 'expo-notifications';
import { defineTask } from 'expo-task-manager';
import { Platform } from 'react-native';
import { recordError } from '../crashReports';
import { toResponse } from './notifications';

const TASK = 'reminder-buttons';

/** On Android, Snooze and Tick open no screen: they start the entry file and run this task. */
export function onBackgroundResponse(respond) {
  if (Platform.OS !== 'android') return;
  defineTask(TASK, async ({ data, error }) => {
    if (error) return recordError(new Error(error.message));
    const response = toResponse(data);
    // Change and Log come here too, but they also open the app, whose screens deal with them.
    if (!['change', 'log'].includes(response.action)) await respond(response);
  });
  registerTaskAsync(TASK).catch(recordError);
}
