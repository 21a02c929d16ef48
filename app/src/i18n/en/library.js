export default {
  library: {
    title: 'Library',
    video: 'Video',
    categories: 'Categories',
    sample: 'Sample',
    needs: 'Needs {{tier}}',
    locked: 'This video is part of the {{tier}} membership.',
    offline: 'You are offline. Videos need a connection.',
    empty: {
      title: 'No videos yet',
      message: 'Teaching that you can watch at any hour will be here.',
    },
  },
  libraryAdmin: {
    title: 'Videos',
    add: 'Add a video',
    edit: 'Edit video',
    empty: 'Upload a talk, or add a class’s replay from its page.',
    statuses: { converting: 'Converting', failed: 'Could not be converted' },
    fields: {
      title: 'Title',
      category: 'Category',
      minTier: 'Membership needed',
    },
    categoryHint: 'Choose one below, or type a new one.',
    upload: 'Choose a file and upload',
    formats:
      'MP4, MOV, WebM or MKV. Keep this page open until the upload has finished.',
    uploaded: 'Uploaded. Members will see it once it has been converted.',
    failed:
      'This file could not be converted. Delete it and upload it again, or try another format.',
    offline: 'You are offline. Uploading and saving need a connection.',
    remove: {
      title: 'Delete “{{title}}”?',
      message: 'Members can no longer watch it. This cannot be undone.',
      confirm: 'Delete video',
      done: 'Video deleted.',
    },
  },
};
