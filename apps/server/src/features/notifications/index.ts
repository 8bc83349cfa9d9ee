export {notificationsData} from './data';
export {addNotification, addNotifications, notifyHolder, queueMail, type Notice} from './notify';
export {sendQueuedMail} from './outbox';
export {notificationRoutes} from './routes';
