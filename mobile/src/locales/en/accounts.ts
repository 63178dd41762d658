export const accounts = {
  server: {
    intro:
      'Errand runs on a server that you or someone you know looks after. Enter its address, or paste a link that they sent you.',
    address: 'Server address',
    notAnAddress: 'Enter an address such as errand.example.org or 192.168.1.20:3000.',
    notFound: 'No Errand server answered there. Check the address and your connection.',
    change: 'Server: {{host}} · Change',
  },
  auth: {
    marginNote: 'can you pick up a few things?',
    intro: 'Send a friend a shopping list, watch it get ticked off, and settle the money.',
    expired: 'Your session has ended. Sign in again; unsent ticks are kept for your account.',
    linkWaiting: {
      task: 'Someone shared a task with you. Sign in or create an account, and it opens next.',
      friend:
        'Someone invited you to connect. Sign in or create an account, and the invitation opens next.',
    },
    mode: 'Sign in or create an account',
    signIn: 'Sign in',
    signUp: 'Create account',
    use: { email: 'Use email instead', phone: 'Use a phone number instead' },
    email: 'Email',
    notAnEmail: 'Enter an email address such as name@example.org.',
    password: 'Password',
    passwordHint: 'At least {{limit}} characters.',
    showTyping: 'Show what is typed',
    hideTyping: 'Hide what is typed',
    forgotPassword: 'Forgot your password? Whoever runs this server can reset it.',
    phone: 'Phone number',
    notAPhone: 'That is not a phone number. For another country, start with + and its code.',
    sendCode: 'Send code',
    codeSent: {
      sms: 'A code was sent to {{phone}}. It lasts ten minutes.',
      operator:
        'This server sends no text messages. Ask whoever runs it for the code for {{phone}}. It lasts ten minutes.',
    },
    code: 'Code',
    notACode: 'The code has six digits.',
    wrongCode: 'That code is wrong or has expired.',
    newCode: 'Get a new code',
  },
  profile: {
    title: 'Your profile',
    marginNote: 'nearly there',
    name: 'Display name',
    nameHint: 'Your friends see this name.',
    language: 'Language',
    currency: 'Currency',
    currencyHint: 'For tasks that you create from now on.',
  },

  settings: {
    marginNote: 'make it yours',
    saveName: 'Save name',
    saved: 'Saved',
    account: 'Account',
    signedInAs: 'Signed in as {{account}}',
    changePassword: 'Change password',
    currentPassword: 'Current password',
    newPassword: 'New password',
    passwordChanged: 'Password changed. Your other devices are signed out.',
    signOut: 'Sign out',
    signOutTitle: 'Sign out?',
    signOutMessage:
      'Your tasks and drafts are cleared from this device. The tasks stay on the server.',
    signOutUnsent_one:
      '{{count}} tick has not been sent, and will be lost. Reconnect first to keep it.',
    signOutUnsent_other:
      '{{count}} ticks have not been sent, and will be lost. Reconnect first to keep them.',
    deleteAccount: 'Delete account',
    deleteWarning:
      'This erases your profile, your friendships and every task that you own. It cannot be undone.',
    deleteUnsettled_one: '{{count}} task with someone else is not settled. They will be told.',
    deleteUnsettled_other: '{{count}} tasks with other people are not settled. They will be told.',
    typeToConfirm: 'Type {{word}} to confirm',
    typeFirst: 'Type {{word}} first',
    deleteForGood: 'Delete for good',
  },
} as const;
