export default {
  player: {
    play: 'Play',
    pause: 'Pause',
    resume: 'Resume',
    again: 'Watch again',
    rewind: 'Back {{seconds}} seconds',
    position: 'Position',
    speed: 'Speed: {{rate}}×',
    times: '{{rate}}×',
    live: 'Live',
    backToLive: 'Back to live',
    fullScreen: 'Full screen',
    pictureInPicture: 'Picture in picture',
    reconnecting: 'Reconnecting…',
    failed: 'The video has stopped. Check your connection.',
    retryNow: 'Retry',
    steppedDown:
      'Your connection is slow, so you have the sound only. Tap to try the picture again.',
    quality: {
      title: 'Video or audio only',
      auto: 'Best picture',
      '360p': 'Data saver',
      audio: 'Audio only',
      data: 'Up to {{megabytes}} MB an hour',
    },
  },
  classVideo: {
    reconnecting:
      'The teacher is reconnecting. The class will go on by itself.',
    paused: 'The teacher has paused the video.',
    recorded: 'Being recorded',
    ended: 'The video has ended.',
    over: 'This has ended. Thank you for coming.',
    neverStarted: 'The teacher did not start this one. We are sorry.',
    replay: 'Watch the replay',
    recap: 'See the recap',
    sample: {
      ready: 'This is a sample class, and it starts when you do.',
      converting:
        'The sample video is being made. That takes a moment, and needs ffmpeg on the server.',
      start: 'Start the sample class',
    },
  },
  broadcast: {
    title: 'Video',
    goLive: 'Go live',
    early: {
      title: 'Start early?',
      message:
        'Members can join as soon as you start, but are not told. It is set for {{when}}; to move it and tell them, edit its time.',
      confirm: 'Start now',
    },
    inMeeting: {
      title: 'Broadcast here as well',
      hint: 'The meeting itself is not shown or recorded here.',
    },
    source: {
      label: 'Where the video comes from',
      browser: 'Camera',
      rtmp: 'OBS',
      recording: 'Recording',
    },
    air: {
      off: 'Off air',
      starting: 'Starting',
      rehearsal: 'Rehearsal: staff only',
      live: 'On air',
      reconnecting: 'Reconnecting',
    },
    health: {
      good: 'The stream is healthy.',
      unseen:
        'The class has started, but members cannot see or hear you until you go live.',
      slow: 'Your connection is too slow, and members’ video is stalling. Move closer to the router, or close other apps that use the internet.',
      slowSender:
        'The teacher’s connection is too slow, and members’ video is stalling. In OBS, lower the video bitrate.',
      reduced:
        'Your connection was too slow, so the picture is being sent at a lower quality.',
      busy: 'Your connection is fine, but the server is falling behind. Members’ video may stall.',
      dropped:
        'The connection dropped. Keep this page open, and the class will go on by itself.',
    },
    missing: {
      ffmpeg:
        'Video needs ffmpeg on the server. Install it (on Debian: apt install ffmpeg; on a Mac: brew install ffmpeg), or set DEVOTION_FFMPEG. The rest of the class works without it.',
      mediamtx:
        'OBS needs MediaMTX on the server. Install it (from conda-forge: micromamba install mediamtx; on a Mac: brew install mediamtx), or set DEVOTION_MEDIAMTX.',
    },
    diskFull:
      'The server’s disk is full, so recording has stopped. The class can go on live. Delete old replays or videos to make room for the next one.',
    record: {
      label: 'Record for a replay',
      hint: 'The room tells members that it is recorded.',
      on: 'This class is being recorded.',
      off: 'This class is not being recorded.',
    },
    camera: {
      intro:
        'Check your picture and sound first. Nobody sees you until you go live.',
      open: 'Turn on the camera',
      native:
        'Going live from a camera works in the browser. This opens the console there, where you may need to sign in.',
      insecure:
        'Browsers allow the camera only on an https:// address or on the server’s own computer. Open the console there.',
      unsupported:
        'This browser cannot send video. Try a recent Chrome, Edge, Firefox or Safari.',
      elsewhere: 'Video is being sent from another device or tab.',
      preview: 'Your picture',
      level: 'Microphone level',
      muted: 'You are muted',
      mute: 'Mute',
      unmute: 'Unmute',
      share: 'Share screen',
      stopSharing: 'Stop sharing',
      camera: 'Camera',
      microphone: 'Microphone',
      problem: {
        NotAllowedError:
          'The browser was not allowed to use the camera and microphone. Allow them beside the address bar, then try again.',
        NotFoundError:
          'No camera or no microphone was found. Plug one in, then try again.',
        other:
          'The camera would not start. Close other apps that use it, then try again.',
      },
    },
    rehearsal: { start: 'Rehearse', stop: 'End rehearsal' },
    stop: {
      label: 'Stop video',
      title: 'Stop your video?',
      message:
        'The class stays open, and members see that the video is paused. You can go live again.',
    },
    preview: {
      open: 'Watch the stream',
      close: 'Close the stream',
      hint: 'This runs a few seconds behind. Use headphones, or it will echo.',
    },
    obs: {
      intro:
        'In OBS, open Settings, then Stream, choose Custom and enter these. Only staff see the stream until you go live.',
      introLive:
        'The class has started, so members see whatever OBS sends with these settings.',
      server: 'Server',
      key: 'Stream key',
      showKey: 'Show the key',
      hideKey: 'Hide the key',
      copy: 'Copy: {{name}}',
      copied: 'Copied',
      notCopied: 'That could not be copied. Select it instead.',
      failed:
        'MediaMTX is not running. Another program may be using its port; see DEVOTION_RTMP_PORT.',
      replace: {
        label: 'Replace the key',
        title: 'Replace the stream key?',
        message: 'Anyone sending with the old key is cut off at once.',
      },
    },
    recording: {
      intro:
        'Upload a video, and it plays to everyone together at the class’s time.',
      upload: 'Upload a recording',
      replace: 'Upload another',
      converting: 'The recording is being prepared. You can leave this page.',
      failed:
        'That video could not be converted. The file may be damaged, or the server’s disk full.',
      still: 'A picture from the recording',
      ready: 'Ready, {{length}} long. It starts by itself on {{when}}.',
      playNow: 'Play it now',
      playing: 'The recording is playing. The class ends when it does.',
      finished: 'The recording has finished.',
    },
    upload: { progress: 'Uploading: {{percent}}%' },
  },
  replay: {
    title: 'Replay',
    recapTitle: 'Recap',
    week: 'Week {{week}}',
    cancelled: {
      title: 'Cancelled',
      message: 'This did not take place, so it has no replay.',
    },
    offline: 'You are offline. The video needs a connection.',
    locked: 'Replays come with the same membership as the class.',
    notEnded: {
      title: 'Not over yet',
      message: 'The replay and the recap appear here when the class ends.',
    },
    seeClass: 'See the class',
    noVideo: 'There is no video of this class. Here is what it covered.',
    noVideoOnly: 'There is no video of this class.',
    private: 'The questions and the chat stay with those who took part.',
    unpublished: 'Only staff can see this replay.',
    tab: {
      scripture: 'Scripture',
      chapters: 'Chapters',
      recap: 'Recap',
      chat: 'Chat',
      notes: 'Notes',
    },
    chapter: '{{title}}, at {{time}}',
    passages: 'Passages taught',
    questions: 'Questions answered',
    askedBy: 'Asked by {{name}}',
    askedAnonymously: 'Asked anonymously',
    handout: 'Handout',
    nothingTaught:
      'No passages were opened and no questions answered in the room.',
    quiet: {
      title: 'Quiet so far',
      message: 'Messages appear here as the video reaches them.',
    },
    manage: {
      title: 'Manage the replay',
      trimStart: 'Start the replay at {{time}}',
      trimEnd: 'End the replay at {{time}}',
      trimHint: 'Move the video to the moment first. A trim can be undone.',
      untrim: 'Undo trimming',
      trimmed: 'Replay trimmed',
      unpublish: 'Unpublish',
      publish: 'Publish',
      copy: 'Add to the library',
      copied: 'Added to the library',
      delete: 'Delete the video',
      deleteTitle: 'Delete this replay’s video?',
      deleteMessage:
        'This cannot be undone. The recap stays, and so does a copy in the library.',
    },
    copy: { title: '{{title}} (week {{week}})', category: 'Classes' },
  },
};
