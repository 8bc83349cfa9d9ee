export {notificationsData} from './data';
export {addNotification, addNotifications, notifyHolder, queueMail, queueMailToOldAddress, type Notice} from './notify';
export {readMailQueue, sendQueuedMail} from './outbox';
export {notificationRoutes} from './routes';
