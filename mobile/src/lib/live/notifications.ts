// To be deleted: import from ../notifications.
import { markRead as mark } from '../notifications/inbox';

export { followNotifications as announceNotifications } from '../notifications/follow';
export const markRead = (ids: string[]): Promise<void> => mark({ ids });
