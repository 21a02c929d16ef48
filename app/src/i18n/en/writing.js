export default {
  writing: {
    saving: 'Saving…',
    savedHere: 'Saved on this device',
    onlyHere: 'Only on this device',
    offline: 'You are offline. What you write syncs later.',
    refused: 'Kept on this device only. {{reason}}',
    noMatch: { title: 'Nothing found', message: 'Try another word.' },
    versions: {
      notice_one: 'Another device had different words. Tap to see them.',
      notice_other:
        'Other devices had {{count}} different versions. Tap to see them.',
      title: 'Other versions',
      explained:
        'When two devices disagree, the later edit wins and the other waits here.',
      discardTitle: 'Discard this version?',
      discardMessage: 'These words cannot be brought back.',
    },
    tools: {
      title: 'Formatting',
      bold: 'Bold',
      italic: 'Italic',
      heading: 'Heading',
      quote: 'Quotation',
      bullets: 'Bulleted list',
      numbers: 'Numbered list',
      undo: 'Undo',
      redo: 'Redo',
    },
  },
  journal: {
    title: 'Journal',
    add: 'New entry',
    search: 'Search your journal',
    blank: 'Empty entry',
    text: 'Your entry',
    placeholder: 'What is on your heart?',
    private: 'Only you can read your journal.',
    openDevotion: 'Open the devotion',
    write: 'Write in your journal',
    open: 'Open your journal entry',
    empty: {
      title: 'A quiet page',
      message: 'Write what a devotion stirs in you. Only you can read it.',
    },
    missing: {
      title: 'Not here',
      message:
        'This entry has been deleted, or has not reached this device yet.',
    },
    remove: {
      label: 'Delete entry',
      title: 'Delete this entry?',
      message: 'It will be erased from all your devices.',
    },
    recover: 'Keep as its own entry',
    recovered: 'Added to your journal',
    locked: 'Keep a private journal of what each devotion says to you.',
    readOnly: {
      title: 'Upgrade to keep writing',
      message:
        'Your journal is read-only for now. All you wrote stays yours to read.',
    },
  },
  notes: {
    title: 'Notes',
    add: 'New note',
    search: 'Search your notes',
    blank: 'Empty note',
    one: 'Note',
    autosaves: 'Saves as you write',
    heading: 'Title',
    text: 'Your note',
    placeholder: 'Jot down a thought…',
    inClass: 'Class note',
    replay: 'Replay from {{time}}',
    openClass: 'Open the class',
    empty: {
      title: 'No notes yet',
      message:
        'Jot down a thought, a verse or a question. Notes you take in class are kept here too.',
    },
    missing: {
      title: 'Not here',
      message:
        'This note has been deleted, or has not reached this device yet.',
    },
    remove: {
      label: 'Delete note',
      title: 'Delete this note?',
      message: 'It will be erased from all your devices.',
    },
    recover: 'Keep as its own note',
    recovered: 'Added to your notes',
  },
};
