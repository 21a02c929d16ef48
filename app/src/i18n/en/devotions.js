export default {
  today: {
    title: 'Today',
    open: 'Open {{title}}',
    newDay: 'A new day has begun. Tap for its devotion.',
    missedDay: {
      unpublished:
        'There is no new devotion yet today. Reading this one counts for today.',
      samples:
        'The sample devotions end here, and reading this one again still counts. Staff publish new ones from Admin.',
      offline:
        'Connect to look for today’s devotion. Reading this one counts for today.',
      staff: 'Today has no devotion, so members see this one. Tap to write it.',
    },
    ending: {
      trial: 'Your free trial ends on {{day}}',
      trial_today: 'Your free trial ends today',
      expired: 'Your time with {{tier}} has ended',
      kept: 'The daily devotion stays free, and all you wrote stays yours.',
      dismiss: 'Dismiss',
    },
    empty: {
      title: 'The first devotion is on its way',
      message: 'It will be here as soon as it is published.',
      action: 'Read the Bible',
      staffAction: 'Write a devotion',
    },
  },
  devotion: {
    title: 'Devotion',
    minutes: '{{count}} min read',
    seriesLine: 'Day {{seriesDay}} of {{seriesLength}} · {{series}}',
    nextInSeries: 'Next: day {{day}} of {{length}}',
    sample: 'Sample',
    markRead: 'Mark as read',
    isRead: 'Marked as read',
    wholePassage: 'Read all of {{reference}}',
    alsoRead: 'Also read',
    reflect: 'Reflect',
    pray: 'Pray',
    addFavourite: 'Add to favourites',
    removeFavourite: 'Remove from favourites',
    favouritesLocked: 'Favourites are part of Silver.',
    locked: 'Silver opens every past devotion. Today’s is always free.',
    readToday: 'Read today’s devotion',
    missing: {
      title: 'Not here',
      message: 'This devotion has been withdrawn, or its day has not yet come.',
    },
    notSaved: {
      title: 'Not saved on this device',
      message:
        'Connect to read it. Devotions that you open are kept for offline reading.',
    },
    share: {
      title: 'Share this verse',
      message: '{{title}} ({{reference}})',
    },
  },
  listen: {
    start: 'Listen',
    pause: 'Pause',
    resume: 'Resume',
    stop: 'Stop listening',
    previous: 'Previous paragraph',
    next: 'Next paragraph',
    progress: 'Listening',
    rate: '{{rate}}×',
    changeRate: 'Speed: {{rate}}×',
    question: 'A question to reflect on.',
    prayer: 'Let us pray.',
    failed:
      'This device could not read aloud. Check that it has an English voice.',
  },
  archive: {
    title: 'Archive',
    search: 'Search by title or Bible book',
    month: 'Month',
    allMonths: 'Every month',
    series: 'Series',
    allSeries: 'Every devotion',
    favourites: 'Favourites',
    count_one: '1 devotion',
    count_other: '{{count}} devotions',
    days_one: '1 day, from {{date}}',
    days_other: '{{count}} days, from {{date}}',
    isRead: 'Read',
    isLocked: 'Locked',
    isFavourite: 'Favourite',
    isOutOfReach: 'Not saved on this device',
    offline: 'You are offline. Showing what is saved on this device.',
    clearFilters: 'Clear filters',
    empty: {
      all: {
        title: 'Nothing here yet',
        message: 'Each devotion joins the archive on its day.',
      },
      narrowed: {
        title: 'Nothing found',
        message: 'No devotion fits all that you have chosen.',
      },
      searched: {
        title: 'Nothing found',
        message: 'Try a word from the title, or a book such as Psalms.',
      },
      favourites: {
        title: 'No favourites yet',
        message: 'Tap the heart on a devotion to keep it here.',
      },
      series: {
        title: 'No series yet',
        message: 'Lessons that run over several days will be listed here.',
      },
    },
  },
  sharing: {
    picture: 'Share picture',
    link: 'Share link',
    copied: 'Link copied',
    saved: 'Picture saved to your downloads',
    failed: 'That could not be shared. Please try again.',
  },
};
