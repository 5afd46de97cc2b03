export const hosting = {
  link: "The host's link",
  badLink: "This is not the host's link. Paste all of it.",
  joinAnyway: 'You need no such link to join a capsule that you are invited to.',
  localOnly:
    'No other phone can open this link. The server first needs a public HTTPS address, set as PUBLIC_URL.',
  tryAgain: 'Too many tries. You can try again %{when}.',
};
