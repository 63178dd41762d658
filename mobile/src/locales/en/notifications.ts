export const notifications = {
  notifications: {
    title: 'Notifications',
    unread_one: 'Notifications, {{count}} unread',
    unread_other: 'Notifications, {{count}} unread',
    emptyTitle: 'No notifications yet',
    emptyMessage: 'You hear here when a task comes to you or moves on.',
    kinds: {
      asked: '{{name}} has a question about “{{title}}”',
      answered: '{{name}} answered your question on “{{title}}”',
      changed: '{{name}} changed “{{title}}”',
      joined: '{{name}} accepted your invitation to “{{title}}”',
      assigned: '{{name}} asked you to buy “{{title}}”',
      submitted: '{{name}} submitted {{amount}} for “{{title}}”',
      queried: '{{name}} queried your total for “{{title}}”',
      paid: '{{name}} paid you {{amount}} for “{{title}}”',
      closed: '{{name}} received your payment for “{{title}}”',
      taken: '{{name}} took “{{title}}”',
      left: '{{name}} is no longer the buyer of “{{title}}”',
      cancelled: '{{name}} withdrew “{{title}}”',
      cancelledWithClaim: '{{name}} withdrew “{{title}}”. Your last total was {{amount}}.',
    },
  },
} as const;
