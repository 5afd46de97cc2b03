export const account = {
  email: 'Email',
  password: 'Password',
  passwordHint: 'At least %{count} characters.',
  name: 'Your name',
  nameHint: 'The people in your capsules see this.',
  language: 'Language',
  invitationWaits: 'Your invitation is waiting. Sign in or create an account to use it.',
  signIn: {
    title: 'Keep today for later',
    intro: 'Photos, voices and letters, sealed for the people you choose until the day you choose.',
    submit: 'Sign in',
    toSignUp: 'Create an account',
    forgot: 'Forgot your password?',
    sessionEnded: 'You were signed out. Sign in to carry on.',
  },
  signUp: {
    title: 'Create your account',
    intro: 'No ads, no trackers, and we never send you mail.',
    submit: 'Create account',
  },
  reset: {
    title: 'Set a new password',
    intro: "Your recovery phrase proves that it's you. Your other devices will be signed out.",
    newPassword: 'New password',
    submit: 'Set password',
  },
  server: {
    title: 'Server',
    address: 'Server address',
    hint: 'It is the start of any invitation link from your group.',
    invalid: 'Enter an address like https://capsule.example.com.',
    missing: "Enter your group's server first",
  },
  phrase: {
    label: 'Recovery phrase',
    hint: "All 12 words in order. Capitals and spacing don't matter.",
    title: 'Your recovery phrase',
    intro:
      'These 12 words unlock your memories on a new device. Write them down in order and keep them somewhere safe.',
    warning:
      "If you lose this phrase, you can't open your memories on a new device. Nobody can get it back for you.",
    copy: 'Copy',
    copied: 'Recovery phrase copied',
    written: "I've written it down",
    checkTitle: 'Check three words',
    checkIntro: "Type them from your copy, so that you know it's right.",
    word: 'Word %{position}',
    wrongWord: "That isn't word %{position}. Check your copy.",
    showAgain: 'Show the words again',
    revealIntro: 'Enter your password to see it. Make sure nobody is looking.',
    reveal: 'Show phrase',
    unknownWord: 'Check the spelling of word %{position}, “%{word}”.',
    wordCount: 'It takes 12 words, and you have typed %{count}.',
  },
  restore: {
    title: 'Restore your memories',
    intro: "This device doesn't have the keys of %{email} yet. Your recovery phrase unlocks them.",
    submit: 'Restore',
    lost: "Lost it? A device where you're still signed in shows it under Settings.",
    neverMade:
      "You haven't made a phrase yet. Finish “Keep your place” on the device that you joined with.",
  },
  settings: {
    general: 'General',
    privacy: 'Privacy',
    account: 'Account',
    nameSaved: 'Name saved',
    phraseDetail: 'Shown after your password',
    promise: 'Encrypted on your device. No ads, no trackers.',
    changeName: 'Change name',
  },
  blocked: {
    title: 'Blocked people',
    intro: "They can't ask to join your capsules. Unblocking doesn't bring them back into any.",
    empty: 'Nobody is blocked',
    emptyHint: "You can block someone from their row on a capsule's People screen.",
    unblock: 'Unblock',
    unblockPerson: 'Unblock %{name}',
    unblocked: '%{name} is no longer blocked',
    mark: 'Blocked',
  },
  signOut: {
    replaced:
      'This device still holds your earlier keys, and any memories that it has not sent. Signing out erases them for good.',
    action: 'Sign out',
    title: 'Sign out of this device?',
    message:
      "Your keys and drafts are erased from it. To come back you'll need your password and your recovery phrase.",
    unsent: {
      one: "%{count} memory hasn't been completely sent yet. Signing out erases what is left of it for good.",
      other:
        "%{count} memories haven't been completely sent yet. Signing out erases what is left of them for good.",
    },
    anyway: 'Erase and sign out',
    guest:
      "Your keys are only on this device, and will be erased. The memories you sent stay, but you'll need a new invitation from an owner to come back.",
  },
  deletion: {
    title: 'Delete account',
    intro:
      "Your name, address and keys are erased, and you leave every capsule. This can't be undone.",
    memories: 'Memories you shared',
    fate: {
      keep: {
        title: 'Keep them in the capsules',
        detail: 'They stay, shown as from “Former member”.',
        outcome:
          'Your account is erased. Any memories you shared stay in their capsules, shown as from “Former member”.',
      },
      remove: {
        title: 'Remove them',
        detail: 'They are deleted from every capsule, sealed and open ones too.',
        outcome:
          'Your account is erased, and any memories you shared are deleted from every capsule.',
      },
    },
    successors: 'New owners',
    successorFor: 'Who takes over “%{title}”?',
    soleMember: {
      one: 'Nobody else is in %{titles}, so it is deleted with all its memories.',
      other: 'Nobody else is in %{titles}, so they are deleted with all their memories.',
    },
    unsent: {
      one: "%{count} memory on this device hasn't been completely sent, and will be erased from it.",
      other:
        "%{count} memories on this device haven't been completely sent, and will be erased from it.",
    },
    chooseFirst: 'First choose what happens to your memories.',
    submit: 'Delete my account',
    confirmTitle: 'Delete your account for good?',
    done: 'Your account was deleted',
    withoutKeys:
      "Without your keys, deleting waits seven days, and can be stopped until then. Where you're the only owner, the longest-standing member takes over. A capsule with nobody else in it is deleted.",
    submitLater: 'Delete in seven days',
    waiting: 'This account will be deleted on %{date}',
    notYou: "If you didn't ask for this, stop it and change your password.",
    stop: 'Keep my account',
    stopped: "Your account won't be deleted",
  },
  keepPlace: {
    title: 'Keep your place',
    intro:
      'So far only this device knows you. An account lets you in on the opening day, from any phone.',
    later: 'Not now',
    eitherWay: 'Your memories count either way, under your name. We never send you mail.',
    done: 'Your place is kept',
    emailTaken:
      "If that account is yours, ask an owner to invite you back, and open their link where you're signed in with it. Or use another address here.",
  },
  confirm: {
    title: 'Is it you?',
    intro: 'This is hard to undo, so it needs your password.',
  },
  changePassword: {
    title: 'Change password',
    intro: 'Your other devices will be signed out.',
    current: 'Current password',
    done: 'Password changed',
  },
  devices: {
    title: 'Signed-in devices',
    intro: "If you don't know one of these, sign it out and change your password.",
    unnamed: 'Unknown device',
    current: 'This device',
    lastSeen: 'Last used on %{date}',
    end: 'Sign out %{name}',
    ended: '%{name} was signed out',
  },
  startAgain: {
    action: 'Start again with new keys',
    title: 'Start again with new keys?',
    message:
      "New keys open none of your capsules. Another owner must invite you back into each, and you then have your old place and memories. Where you're the only owner, nobody can. Nothing is deleted, and your old phrase still brings everything back.",
    confirm: 'Make new keys',
  },
  oldPhrase: {
    title: 'Use my old phrase',
    intro:
      'It brings back your old keys with all their capsules, and signs out your other devices. Keep your newer phrase too: capsules that you first entered with it need it, or a new invitation.',
  },
  replaced: {
    message:
      'Your account was given new keys on another device. This one still has the old keys, and can take everything back.',
    takeBack: "Use this device's keys",
    done: "Your keys are back. If you didn't replace them, change your password.",
  },
  lockedOut: {
    title: 'A capsule for %{date} is locked to you',
    ask: 'Your place and memories are kept. To get back in, ask an owner for a new invitation: %{owners}.',
    noOwner: 'It has no other owner who could invite you. Your old phrase still opens it.',
  },
  sheet: {
    print: 'Print',
    title: 'Recovery sheet',
    howTo:
      'On any phone or computer, open this address and sign in with this email. If you have forgotten the password, choose “%{forgot}”. Then type the 12 words.',
    warning: 'Whoever has this sheet can open your capsules. Keep it with your important papers.',
  },
  soleOwner: {
    message:
      "You're the only owner, and it opens in over a year. Only an owner can let people back in, you included, if they lose their phone and phrase.",
    action: 'Add a second owner',
  },
  inviteBack: {
    action: 'Invite back',
    needed: 'Needs a new invitation',
    lockedOut:
      '%{name} has new keys, and can do nothing here until you invite them back. Anyone with their password could have done this, so send the invitation to them yourself.',
    guest:
      '%{name} has no account. On a new phone, an invitation from here gives them this place and their memories back.',
    returning: 'Back with new keys',
    replaces: "Takes over %{name}'s place and memories",
  },
};
