export default {
  scanner: {
    title: 'Scan tickets',
    empty: {
      title: 'No doors to keep',
      message: 'In-person events that you host or help with will be here.',
    },
    notYours: {
      title: 'Not your door',
      message: 'Staff, and the helpers they name, check this event’s tickets.',
    },
    choose: 'Which door are you at?',
    checking: 'Checking…',
    ready: 'Scan a ticket’s QR code, or type its code.',
    viewfinder: 'Camera view',
    code: 'Ticket code',
    codeHint: 'The eight characters under the QR code',
    check: 'Check ticket',
    offline: 'You are offline. Tickets can be checked only with a connection.',
    byName: {
      open: 'Find by name',
      name: 'Name',
      hint: 'For someone who cannot show their ticket.',
      none: 'Nobody with that name is registered.',
      admit: 'Tap to check in',
    },
    results: {
      valid: 'Valid ticket',
      used: 'Already checked in',
      invalid: 'Invalid ticket',
    },
    usedAt: 'Scanned {{when}}',
    reasons: {
      unknown: 'No ticket has this code.',
      ambiguous: 'Two tickets start with this code. Scan the QR code instead.',
      otherEvent: 'This ticket is for another event.',
      eventCancelled: 'This event was cancelled.',
      eventEnded: 'This event has ended.',
      seatCancelled: 'This registration was cancelled.',
    },
    camera: {
      title: 'Scan with the camera',
      why: 'The camera is used only to read tickets. Nothing is recorded.',
      allow: 'Use the camera',
      denied:
        'Camera access is off. Allow it in Settings, or type the code below.',
      failed:
        'The camera would not start. Tap to try again, or type the code below.',
    },
  },
  eventsAdmin: {
    title: 'Events and classes',
    create: 'New event',
    edit: 'Edit event',
    empty: {
      title: 'No events here',
      message: 'Create a class, a weekly course or a gathering.',
    },
    sections: {
      what: 'What',
      when: 'When',
      where: 'Where and who',
      study: 'Study',
    },
    fields: {
      type: 'Kind of event',
      title: 'Title',
      description: 'Description',
      date: 'Date',
      time: 'Start time',
      minutes: 'Length in minutes',
      timezone: 'Time zone',
      repeats: 'Repeat weekly, as a course',
      weeks: 'Number of weeks',
      venue: 'Venue',
      meetingUrl: 'Meeting link',
      capacity: 'Seats',
      minTier: 'Membership needed',
      passages: 'Passages to read beforehand',
      handout: 'Handout',
    },
    hints: {
      repeats: 'At the same local time, even when the clocks change',
      venue: 'With a venue, each member who registers gets a ticket.',
      meetingUrl:
        'Members get it 10 minutes before the start. Leave it empty to teach in the app.',
      capacity: 'Leave it empty for no limit.',
      passages: 'Such as Romans 8:28-39; Psalm 23',
      handout: 'Start a line with ## to make a heading, or with - for a list.',
      firstClass:
        'These go with the first class. Edit each later class to give it its own.',
    },
    zone: {
      search: 'Search by city or country',
      none: 'No zone matches that. Try the nearest large city.',
      unknown: 'Not known to this device. Choose a city with the same time.',
      standIn:
        'This device does not know {{zone}}, so the time is shown on your own clock. The event keeps its zone unless you choose another.',
    },
    saved: 'Event saved.',
    saved_moved: 'Event saved. Everyone registered is being told of the move.',
    offline: 'You are offline. Saving needs a connection.',
    scope: {
      one: 'Only this class',
      following: 'This and all that follow',
      save: 'Save the changes to',
      saveHint: 'Each class keeps its own passages and handout.',
    },
    pastTime: {
      title: 'That time has passed',
      message: 'The event will be saved as one that has already ended.',
      confirm: 'Save anyway',
    },
    overwrite: {
      title: 'Someone else changed this event',
      message: 'Saving will replace their changes with what you see here.',
      confirm: 'Replace them',
    },
    cancel: {
      title: 'Cancel “{{title}}” on {{date}}?',
      message: 'Everyone registered is told. This cannot be undone.',
      message_tickets:
        'Everyone registered is told, and their tickets stop working. This cannot be undone.',
      message_live:
        'It is live now, and cancelling deletes whatever has been recorded. To keep a replay, end it from the console instead. Everyone registered is told. This cannot be undone.',
      following: 'Cancel this class and all that follow?',
      confirm: 'Cancel event',
      done: 'Cancelled. Everyone registered is being told.',
    },
    delete: {
      title: 'Delete “{{title}}” on {{date}}?',
      message:
        'Its registrations, chat, questions, prayer requests and replay go with it. This cannot be undone.',
      following: 'Delete this class and all that follow?',
      confirm: 'Delete event',
      done: 'Event deleted.',
      cancelFirst: 'Cancel it first, so that those registered are told',
    },
    keep: 'Keep it',
    helpers: {
      title: 'Helpers',
      about:
        'A helper moderates the chat, steps through the passages and scans tickets for this one event, and has no other staff power.',
      current: 'Helping',
      none: 'Nobody yet. Search for a member below.',
      add: 'Add a helper',
      search: 'Search members by name or phone',
      searchHint: 'Name or phone',
      noMatch: 'No member matches that.',
      addOne: 'Make {{name}} a helper',
      removeOne: 'Remove {{name}} as a helper',
    },
  },
};
