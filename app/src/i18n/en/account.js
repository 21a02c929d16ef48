export default {
  welcome: {
    title: 'Welcome',
    headline: 'A few minutes with God, every day',
    promise:
      'A daily devotion, the Bible and live classes, for people with little time.',
    phone: 'Continue with phone',
    google: 'Continue with Google',
    googleFailed: 'Google could not be reached. Please try again.',
    free: 'New here? Signing in makes your free account.',
    last: {
      phone: 'Last time you signed in with your phone number.',
      google: 'Last time you signed in with Google.',
    },
    noWay:
      'Signing in is not set up for this device yet. Please tell the ministry.',
    unreachable: 'We could not reach the server. Tap to try again.',
  },
  phone: {
    label: 'Phone number',
    signIn: {
      question: 'What is your phone number?',
      explanation:
        'We will text you a code. Other members never see your number.',
    },
    change: {
      question: 'What is your new number?',
      explanation:
        'We will text it a code. From then on you sign in with this number.',
    },
    send: 'Send code',
    missing: 'Enter your phone number.',
    invalid:
      'That does not look like a number for this country ({{name}}). Check the digits.',
    country: 'Country',
    chosenCountry: 'Country: {{name}} {{code}}',
    searchCountries: 'Search countries',
    noCountry: 'No such country',
  },
  code: {
    label: 'Code',
    question: 'Enter your code',
    explanation: 'We sent {{length}} digits to {{phone}}.',
    localHint:
      'This server is in local mode and sends no text. The code is 123456.',
    incomplete: 'Enter all {{length}} digits.',
    wait: 'You can ask for a new code in {{time}}',
    resend: 'Send a new code',
    resent: 'A new code is on its way.',
  },
  onboarding: {
    title: 'Getting started',
    step: 'Step {{number}} of {{total}}',
    name: {
      question: 'What should we call you?',
      explanation:
        'Your name shows beside your comments, in classes and on your tickets.',
    },
    photo: {
      question: 'Put a face to your name',
      explanation:
        'A photo helps people know you in class and at the door. Your initials will do, too.',
      choose: 'Choose a photo',
    },
    reminder: {
      question: 'When is your quiet moment?',
      explanation:
        'We can remind you once a day. You can change this at any time in Profile.',
      explanationOnWeb:
        'The phone app reminds you once a day. A browser cannot, but Profile can add this time to your calendar.',
      label: 'Reminder time',
      morning: 'Morning',
      midday: 'Midday',
      evening: 'Evening',
      save: 'Remind me',
      saveOnWeb: 'Save this time',
    },
  },
  membership: {
    none: 'Free, always',
    trial: 'Free trial until {{date}}',
    active: 'Paid until {{date}}; does not renew',
    granted: 'Given by the ministry until {{date}}',
    grace:
      'The last payment did not go through. {{tier}} stays open until {{date}}',
    cancelled: 'Cancelled. {{tier}} stays open until {{date}}',
    expired: '{{tier}} ended on {{date}}',
  },
  paywall: {
    title: 'Memberships',
    headline: 'Go a little deeper',
    atTheTop: 'Glad you are here',
    promise:
      'Today’s devotion and the Bible stay free. A membership adds classes and mentoring.',
    trial: {
      offer:
        'Try Gold free for {{days}} days. Nothing is charged, it ends by itself, and you can cancel any time.',
      start: 'Start {{days}}-day free trial',
    },
    per: { month: '{{price}} a month', year: '{{price}} a year' },
    summary: {
      bronze: 'Free, always',
      silver: 'Study together',
      gold: 'Be mentored',
    },
    gives: {
      bronze: [
        'Today’s devotion and your streak',
        'The whole King James Bible, and notes',
        'The scripture assistant',
        'The video library and the community',
      ],
      silver: [
        'Live Bible classes and their replays',
        'Every past devotion',
        'A private journal, and commenting',
        'Everything in Bronze',
      ],
      gold: [
        'Live mentorship sessions, where you ask the founder directly',
        'Everything in Silver: live classes, past devotions, the journal and commenting',
      ],
    },
    current: 'Yours',
    needed: 'What you need',
    welcome: 'Welcome to {{tier}}',
    opened: {
      silver:
        'Live classes, every past devotion and your journal are open to you.',
      gold: 'Everything is open to you, mentorship sessions included.',
    },
    buy: {
      action: 'Choose {{tier}}',
      keep: 'Keep {{tier}}',
      title: 'Subscribe to {{tier}}?',
      message: '{{price}}, until you cancel.',
      local:
        '{{price}} is a sample price. This server is in local mode, so nothing is charged and the purchase ends after 30 days.',
      confirm: 'Subscribe',
    },
    arranged:
      'Silver and Gold are arranged with the ministry. Ask a member of staff.',
    arrangedByMail:
      'Silver and Gold are arranged with the ministry. Write to {{email}}.',
    restore: 'Restore purchases',
    restored: 'Your purchase is restored.',
    nothingToRestore: 'There is no purchase to restore.',
    manage: 'Manage subscription',
    stop: {
      trial: {
        action: 'Cancel trial',
        title: 'Cancel your trial?',
        confirm: 'Yes, cancel',
      },
      purchase: {
        action: 'Cancel subscription',
        title: 'Cancel your subscription?',
        confirm: 'Yes, cancel',
      },
      message:
        'Everything stays open until {{date}}. After that your journal is still yours to read.',
      keep: 'Keep it',
      done: 'Cancelled. It will not renew.',
    },
  },
  menu: { title: 'Menu', open: 'Open menu' },
  profile: {
    title: 'Profile',
    since: 'Here since {{month}}',
    membership: 'Membership',
    account: 'Account',
    name: 'Name',
    changeName: 'Your name',
    addPhone: 'Add one to reach this account by phone too',
    phoneSaved: 'Your number is saved.',
    photo: {
      title: 'Your photo',
      add: 'Add a photo',
      change: 'Change photo',
      another: 'Choose another photo',
      remove: 'Remove photo',
      denied:
        'The app may not see your photos, so your initials will show. You can allow it in Settings.',
      unreadable: 'That picture could not be read. Try a JPEG or PNG.',
    },
    google: {
      title: 'Google',
      linked: 'Linked',
      offer: 'Link it, and either way of signing in opens this account.',
    },
    data: 'Your data',
    export: 'Export my data',
    signOut: 'Sign out',
    leave: {
      title: 'Sign out?',
      message:
        'Your streak and writing are kept in your account, and removed from this device.',
      unsent_one:
        'One change has not reached the server yet and will be lost. Go online first to keep it.',
      unsent_other:
        '{{count}} changes have not reached the server yet and will be lost. Go online first to keep them.',
      unpublished_one:
        'Your edits to one devotion are only on this device and will be lost. Save them in Admin first.',
      unpublished_other:
        'Your edits to {{count}} devotions are only on this device and will be lost. Save them in Admin first.',
    },
    erase: {
      action: 'Delete account',
      title: 'Delete your account?',
      message:
        'Your streak, notes, journal, conversations, tickets and photo are erased, and so is the text of your comments. This cannot be undone.\n\nThis does not cancel a subscription. If you have one, cancel it yourself in the App Store or Google Play.',
      confirm: 'Delete for good',
      done: 'Your account has been deleted.',
    },
  },
};
