export const notices = {
  title: 'Notifications',
  permission: {
    granted: 'On for openings, moved days, requests and fading',
    undetermined: 'Off. Tap to hear when a capsule opens.',
    denied: 'Shown only inside the app',
  },
  open: 'Take a look',
  named: {
    opened: '“%{title}” has opened',
    date_moved: '“%{title}” now opens on %{date}',
    join_requested: '%{name} asks to join “%{title}”',
    admitted: "You're in “%{title}”",
    declined: 'Your request to join “%{title}” was declined',
    invitation_locked: 'An invitation to “%{title}” is paused after too many wrong PINs',
    guests_waiting: {
      one: '“%{title}” opens soon, and %{name} still waits to be admitted. Memories waiting: %{memories}',
      other:
        '“%{title}” opens soon, and %{count} people still wait to be admitted, %{name} among them. Memories waiting: %{memories}',
    },
    fading_soon: {
      one: '%{count} memory in “%{title}” fades soon unless it is reviewed',
      other: '%{count} memories in “%{title}” fade soon unless they are reviewed',
    },
    faded_unseen: {
      one: '%{count} memory in “%{title}” faded unseen. It is erased on %{date} unless you approve it',
      other:
        '%{count} memories in “%{title}” faded unseen. They are erased on %{date} unless you approve them',
    },
    removed: '%{name} removed you from a capsule',
    role_changed: '%{name} changed your role in “%{title}” to %{role}',
    locked_out: '%{name} has new keys, and needs a new invitation to “%{title}”',
    deletion_scheduled: 'Your account will be deleted on %{date} unless you stop it',
  },
  unnamed: {
    opened: 'One of your capsules has opened',
    date_moved: 'One of your capsules has a new opening day',
    join_requested: 'Someone asks to join one of your capsules',
    admitted: 'You were admitted to a capsule',
    declined: 'Your request to join a capsule was declined',
    invitation_locked: 'One of your invitations is paused after too many wrong PINs',
    guests_waiting: 'A capsule opens soon, and guests still wait to be admitted',
    fading_soon: 'Memories fade soon unless you review them',
    faded_unseen: 'Memories that faded unseen are erased soon unless you approve them',
    removed: 'You were removed from a capsule',
    role_changed: 'Your role in a capsule has changed',
    locked_out: 'Someone needs a new invitation to one of your capsules',
    deletion_scheduled: 'Your account will be deleted unless you stop it',
  },
  list: {
    title: 'Notices',
    news: 'Notices, some new',
    empty: 'Nothing new',
    emptyHint: 'Openings, moved days and requests to join are listed here.',
  },
  calendar: {
    add: 'Add to calendar',
    event: '“%{title}” opens',
    description: 'Your time capsule opens today: %{url}',
    moved: 'The opening has moved since you added it to your calendar.',
    update: 'Update calendar',
  },
};
