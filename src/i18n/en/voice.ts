export const voice = {
  title: 'Say it in your own voice',
  hint: 'Up to %{minutes} minutes. You can listen before you add it.',
  start: 'Start recording',
  stop: 'Stop recording',
  pause: 'Pause recording',
  resume: 'Resume recording',
  recording: 'Recording',
  paused: 'Paused',
  timeLeft: '%{time} left',
  saving: 'Keeping your recording…',
  recordAgain: 'Record again',
  notKept: 'Your recording is not saved yet',
  choose: 'Choose a sound file',
  trim: 'Trim',
  continue: 'Continue recording',
  notRecorded: {
    tooShort: 'That was too short to keep. Speak for a little longer.',
    empty: 'Nothing was recorded. Check that the microphone isn’t muted.',
    unavailable: 'No microphone could be started. End any call, or plug one in, and try again.',
  },
  failures: {
    empty: 'The file is empty.',
    too_large: 'The file is larger than %{megabytes} MB. Shorten it first.',
    too_short: 'The sound is shorter than half a second.',
    cut_off: 'The file is cut off. Copy or download it again.',
    damaged: 'The file is damaged or can’t be read. Try another copy.',
    unsupported:
      'It is not a sound file that can be added. M4A, MP3, WAV, Ogg, Opus and FLAC work.',
  },
  trimmer: {
    title: 'Trim sound',
    noPreview: 'This device can’t play this sound. You can still trim it by time and add it.',
  },
  ended: {
    limit: 'That’s %{minutes} minutes. Your recording is kept.',
    interrupted: 'The recording was interrupted. What you said is kept.',
  },
  player: {
    play: 'Play voice note',
    pause: 'Pause voice note',
    position: 'Position in the voice note',
    busy: 'Sound can’t be played right now. End any call and try again.',
    cannotPlay:
      'This device can’t play this voice note. It is kept whole: open it on another device.',
  },
};
