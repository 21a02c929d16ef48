export default {
  community: {
    title: 'Community',
    headline: 'Better together',
    invitation:
      'Talk, pray and keep each other going between classes, in our group chat.',
    noChat:
      'There is no group chat yet. Meanwhile, come to a hangout or meet after a service.',
    join: 'Join the chat',
    seeEvents: 'See events',
    cannotOpen: 'No app on this device could open that.',
    guidelines: 'Guidelines',
    contact: 'Contact',
    write: 'Write to the ministry',
    blocked: 'Blocked people',
    noneBlocked:
      'You have blocked no one. You can block a person from any of their comments or messages.',
    unblock: 'Unblock',
    unblockName: 'Unblock {{name}}',
  },
  editCommunity: {
    title: 'Community page',
    link: 'Chat link',
    linkHint: 'The invitation to your group, starting with https://',
    email: 'Contact address',
    emailHint: 'Where members can write to staff.',
    guidelinesHint:
      'Start a line with - for a list, and put ** around bold words. An emptied field goes back to its default.',
  },
  admin: {
    title: 'Admin',
    about: {
      teaching: 'The teaching that shapes its answers',
      adminVideos: 'Upload and arrange the library',
      inbox: 'Comments and reports to look at',
      schedule: 'Write, import and schedule',
      adminEvents: 'Classes, sessions and gatherings',
      adminScanner: 'Check tickets at the door',
      readers: 'Who is reading, and their streaks',
      members: 'Memberships, renewals and staff',
      editCommunity: 'Chat link, guidelines and contact',
    },
  },
  members: {
    title: 'Members',
    search: 'Search by name or number',
    show: 'Show',
    views: { all: 'Everyone', ending: 'Ending soon', staff: 'Staff' },
    paste: 'Paste a list of numbers',
    staff: 'Staff',
    waiting: 'Not signed up yet',
    ends: 'Ends {{date}}',
    noMatch: {
      title: 'No one found',
      message: 'Try part of the name, or the last digits of the number.',
    },
    noneEnding: {
      title: 'None ending soon',
      message: 'No membership ends in the next {{days}} days.',
    },
  },
  member: {
    title: 'Member',
    added: 'Added on {{date}}',
    streak: 'Reading streak',
    gone: {
      title: 'No longer here',
      message: 'This account has been deleted.',
    },
    grant: 'Grant a membership',
    renew: 'Renew or change',
    fromStore:
      'A subscription bought in the store can be cancelled only by the member.',
    tier: 'Tier',
    lastDay: 'Last day',
    term_one: '1 month',
    term_other: '{{count}} months',
    end: {
      action: 'End membership',
      title: 'End the membership of {{name}}?',
      message:
        'It ends now, with any trial. Their journal stays theirs to read.',
      confirm: 'End now',
    },
    role: {
      about: 'Can publish, moderate and manage members',
      admin: {
        title: 'Make {{name}} staff?',
        message:
          'They will be able to do all that you can, and to see every member’s phone number.',
        confirm: 'Make staff',
      },
      member: {
        title: 'Remove {{name}} from staff?',
        message: 'They stay a member, and lose Admin at once.',
        confirm: 'Remove',
      },
    },
  },
  membershipList: {
    title: 'List of numbers',
    verb: 'What to do',
    phones: 'Phone numbers',
    phonesHint:
      'One on each line, or pasted from a spreadsheet. Names beside them are fine.',
    country: 'Numbers without a + are from',
    waiting_one: 'One person has not signed up yet, and will find it waiting.',
    waiting_other:
      '{{count}} people have not signed up yet, and will find it waiting.',
    grant: {
      label: 'Grant or renew',
      action: 'Grant memberships',
      question_one: 'Grant {{tier}} to 1 number?',
      question_other: 'Grant {{tier}} to {{count}} numbers?',
      effect: 'It lasts to the end of {{date}}.',
      confirm: 'Grant',
      done_one: '1 membership granted',
      done_other: '{{count}} memberships granted',
      skipped:
        'These already have a higher tier or a later date, and were left as they are:',
    },
    end: {
      label: 'End',
      action: 'End memberships',
      question_one: 'End the membership of 1 number?',
      question_other: 'End the memberships of {{count}} numbers?',
      effect:
        'Grants and trials end now. Subscriptions bought in the store are not touched.',
      confirm: 'End now',
      done_one: '1 membership ended',
      done_other: '{{count}} memberships ended',
      skipped: 'These had no grant or trial to end:',
    },
  },
};
