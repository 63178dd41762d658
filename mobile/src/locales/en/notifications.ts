export const notifications = {
  notifications: {
    title: 'Notifications',
    unread_one: 'Notifications, {{count}} unread',
    unread_other: 'Notifications, {{count}} unread',
    emptyTitle: 'No notifications yet',
    emptyMessage: 'You hear here when a task comes to you or moves on.',
    new: 'New',
  },
  push: {
    switch: 'Notify me while Errand is closed',
    hint: 'Needs the free ntfy app. Messages come from your own server.',
    subscribe: 'Install ntfy on this phone. In it, tap +, choose another server, and enter these:',
    server: 'Server',
    topic: 'Topic',
    copy: 'Copy: {{what}}',
    copied: 'Copied',
    private:
      'Anyone with the topic can read your notifications. Turning this off, a new password or signing out other devices ends it. On an iPhone, they may come late.',
    open: 'Open in ntfy',
    notInstalled: 'Install the ntfy app first.',
    test: 'Send a test',
    testSent: 'Sent. It should show in ntfy now.',
    testFailed: 'The ntfy server did not take it. Tell whoever runs your Errand server.',
  },
} as const;
