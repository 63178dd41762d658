// To be deleted: import from ../notifications/follow.
export { followNotifications as announceNotifications } from '../notifications/follow';
