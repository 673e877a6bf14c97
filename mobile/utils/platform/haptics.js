import { impactAsync, ImpactFeedbackStyle, notificationAsync, NotificationFeedbackType } from 'expo-haptics';
import { recordError } from './crashReports';

export const feelTick = () => impactAsync(ImpactFeedbackStyle.Light).catch(recordError);

export const feelSuccess = () => notificationAsync(NotificationFeedbackType.Success).catch(recordError);
