/** A phone's app icon can carry a badge only through a push vendor's module. */
export function showUnreadCount(_count: number): void {}
