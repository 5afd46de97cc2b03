export const queue = {
  title: 'Outbox',
  emptyTitle: 'Everything is delivered',
  emptyMessage: 'Memories wait here, encrypted, until they have reached their capsule.',
  onTheWay: 'On the way',
  unsentEdits: 'Unsent edits',
  banner: {
    sending: 'Sending %{position} of %{total}',
    unsent: 'Saved here, not sent yet',
    waiting: {
      one: '%{count} memory is waiting for a connection.',
      other: '%{count} memories are waiting for a connection.',
    },
    arrived: {
      one: 'Your memory arrived',
      other: 'All %{count} arrived',
    },
    bothArrived: 'Both arrived',
    thanks: 'Thank you!',
    undelivered: {
      one: '%{count} memory was not delivered',
      other: '%{count} memories were not delivered',
    },
    decide: 'Choose what happens next',
  },
  keepOpen: {
    page: 'Keep this page open.',
    app: 'Keep the app open.',
  },
  originals: {
    title: 'Originals',
    sending: {
      one: '%{count} full-size original is following, %{size} to go.',
      other: '%{count} full-size originals are following, %{size} to go.',
    },
    waitingForConnection: {
      one: '%{count} full-size original is waiting for a connection.',
      other: '%{count} full-size originals are waiting for a connection.',
    },
    waitingForWifi: {
      one: '%{count} full-size original is waiting for Wi-Fi.',
      other: '%{count} full-size originals are waiting for Wi-Fi.',
    },
    outstanding: {
      one: '%{count} original has not arrived yet. It can still follow after sealing. If it never does, the smaller copy stays.',
      other:
        '%{count} originals have not arrived yet. They can still follow after sealing. If they never do, the smaller copies stay.',
    },
    why: 'A smaller copy has arrived already. The original can follow even after the capsule is sealed.',
    damaged: {
      one: "An original is damaged on this device and can't be sent. The capsule keeps its smaller copy.",
      other:
        "%{count} originals are damaged on this device and can't be sent. The capsule keeps their smaller copies.",
    },
  },
  copy: {
    original: 'The original is in the capsule',
    small: 'Smaller copy',
    outstanding:
      'The original has not arrived. It follows by itself when the device that added it next has the app open.',
  },
  wifiHold: {
    title: 'Send originals on Wi-Fi only',
    detail: 'Smaller copies still go at once, on mobile data too.',
  },
  status: {
    arrived: 'Arrived',
    queued: 'Queued',
    offline: 'Waiting for a connection',
    retrying: 'Will try again by itself',
    sending: 'Sending',
    undelivered: 'Not delivered',
    damaged: 'Damaged record',
  },
  damaged:
    "This memory's record on this device is damaged, so it can't be sent. Your other memories are not affected.",
  removedFromCapsule: 'You are no longer a member of that capsule, or it was deleted.',
  progress: '%{sent} of %{total}',
  kept: {
    page: 'It is saved in this browser, encrypted. It is sent while this page is open, and a browser may clear it after a week without a visit.',
    app: 'It stays on this phone, encrypted, until it has arrived.',
  },
  retry: 'Retry now',
  cancel: 'Cancel upload',
  cancelTitle: 'Cancel this upload?',
  discardTitle: 'Discard this memory?',
  discardMessage: "It hasn't reached a capsule, and it will be deleted from the app for good.",
  keep: 'Keep it',
  save: 'Save to device',
  saveAll: 'Save all %{count}',
  notSaved: {
    one: '%{count} memory could not be read, so it was not saved.',
    other: '%{count} memories could not be read, so they were not saved.',
  },
  redirect: 'Send to another capsule',
  redirectAll: 'Send all %{count} to another capsule',
  noOtherCapsule: 'No other capsule takes this from you right now.',
  redirected: 'On its way to “%{title}”',
  saved: 'Saved to this device',
};
