export const video = {
  title: 'Add a moving moment',
  hint: 'Up to %{seconds} seconds. A longer video can be trimmed here.',
  dropHint: 'You can also drop a video here.',
  record: 'Record video',
  choose: 'Choose a video',
  chooseAgain: 'Use another video',
  preparing: 'Preparing your video…',
  recordingName: 'Your recording',
  failures: {
    empty: 'The file is empty.',
    too_large: 'The file is larger than %{megabytes} MB. Shorten it in your gallery first.',
    not_video: 'It is not a video that can be added. MP4, MOV, 3GP, WebM and MKV work.',
    cut_off: 'The file is cut off. Copy or download it again.',
    damaged: 'The file is damaged or can’t be read. Try another copy.',
    unsupported: 'Its picture or sound is in a format that can’t be kept. Export it as MP4 first.',
    hidden_footage:
      'It still holds footage that was cut out, and this device can’t remove that. Export it again, or add it from another device.',
  },
  undrawn: {
    title: 'This device can’t show this video',
    message:
      'You can still add it. It is kept whole, but has no picture in the capsule, and others may have to save it to watch it.',
  },
  recorded: {
    needsConnection: 'Your recording is kept on this device. Getting it ready needs a connection.',
    discardTitle: 'Discard this recording?',
    discardMessage: 'It is stored nowhere else.',
  },
  tooLong: {
    title: 'This video is too long',
    body: '%{name} runs for %{length}. Trim it to %{seconds} seconds or less to add it.',
    trim: 'Trim video',
  },
  trimmer: {
    selected: '%{length} of %{total}',
    promise: 'Only the framed part is added. The rest never leaves this device.',
    fewStarts:
      'Only the framed part is added. This video can start only at the dots, so that nothing you trim away goes with it.',
    start: 'Start',
    end: 'End',
    position: 'Place in the whole',
    startEarlier: 'Start earlier',
    startLater: 'Start later',
    endEarlier: 'End earlier',
    endLater: 'End later',
    play: 'Play the selection',
    pause: 'Pause',
    noPreview:
      'This device can’t show this video’s picture. You can still trim it by time and add it.',
    confirm: 'Use this part',
  },
  camera: {
    close: 'Close the camera',
    flip: 'Switch camera',
    start: 'Start recording',
    stop: 'Stop recording',
    clock: '%{elapsed} / %{limit}',
    limit: 'Stops by itself after %{seconds} seconds',
    noMicrophone:
      'No microphone could be started. Close other apps that use it, or choose a video instead.',
    unavailable:
      'No camera could be started. Close other apps that use it, or choose a video instead.',
    failed: 'Nothing was recorded. Check that there is room on this device and try again.',
  },
  player: {
    play: 'Play video, %{length}',
    cannotDraw:
      'This device can’t show this video. It is kept whole: open it on another device, or save it and use another player.',
  },
};
