import type { Catalogue } from '../catalogue';

export const account: Catalogue['account'] = {
  email: 'E-Mail',
  password: 'Passwort',
  passwordHint: 'Mindestens %{count} Zeichen.',
  name: 'Dein Name',
  nameHint: 'Ihn sehen die Leute in deinen Kapseln.',
  language: 'Sprache',
  invitationWaits:
    'Deine Einladung wartet. Melde dich an oder erstelle ein Konto, um sie zu nutzen.',
  signIn: {
    title: 'Heb das Heute für später auf',
    intro: 'Fotos, Stimmen und Briefe, versiegelt für deine Menschen bis zum Tag deiner Wahl.',
    submit: 'Anmelden',
    toSignUp: 'Konto erstellen',
    forgot: 'Passwort vergessen?',
    sessionEnded: 'Du wurdest abgemeldet. Melde dich an, um weiterzumachen.',
  },
  signUp: {
    title: 'Erstelle dein Konto',
    intro: 'Keine Werbung, kein Tracking, und wir schicken dir nie E-Mails.',
    submit: 'Konto erstellen',
  },
  reset: {
    title: 'Neues Passwort festlegen',
    intro:
      'Deine Wiederherstellungsphrase beweist, dass du es bist. Deine anderen Geräte werden abgemeldet.',
    newPassword: 'Neues Passwort',
    submit: 'Passwort festlegen',
  },
  server: {
    title: 'Server',
    address: 'Serveradresse',
    hint: 'Sie steht am Anfang jedes Einladungslinks deiner Gruppe.',
    invalid: 'Gib eine Adresse wie https://capsule.example.com ein.',
    missing: 'Gib zuerst den Server deiner Gruppe ein',
  },
  phrase: {
    label: 'Wiederherstellungs\u00adphrase',
    hint: 'Alle 12 Wörter der Reihe nach. Großschreibung und Abstände sind egal.',
    title: 'Deine 12 Wörter',
    intro:
      'Diese Wiederherstellungsphrase entsperrt deine Erinnerungen auf einem neuen Gerät. Schreib sie der Reihe nach auf und verwahre sie sicher.',
    warning:
      'Verlierst du diese Phrase, kannst du deine Erinnerungen auf einem neuen Gerät nicht öffnen. Niemand kann sie dir zurückholen.',
    copy: 'Kopieren',
    copied: 'Phrase kopiert',
    written: 'Ich habe sie notiert',
    checkTitle: 'Prüfe drei Wörter',
    checkIntro: 'Tippe sie von deiner Notiz ab, damit du weißt, dass sie stimmt.',
    word: 'Wort %{position}',
    wrongWord: 'Das ist nicht Wort %{position}. Prüfe deine Notiz.',
    showAgain: 'Wörter noch einmal zeigen',
    revealIntro: 'Gib dein Passwort ein, um sie zu sehen. Achte darauf, dass niemand mitliest.',
    reveal: 'Phrase zeigen',
    unknownWord: 'Prüfe die Schreibweise von Wort %{position}, „%{word}“.',
    wordCount: 'Es braucht 12 Wörter, du hast %{count} eingegeben.',
  },
  restore: {
    title: 'Hol deine Erinnerungen zurück',
    intro: 'Dieses Gerät hat die Schlüssel von %{email} noch nicht. Deine Phrase entsperrt sie.',
    submit: 'Wiederherstellen',
    lost: 'Verloren? Ein Gerät, auf dem du noch angemeldet bist, zeigt sie in den Einstellungen. Ohne sie kann dieses Gerät deine Erinnerungen nicht öffnen.',
  },
  settings: {
    general: 'Allgemein',
    privacy: 'Privatsphäre',
    account: 'Konto',
    nameSaved: 'Name gespeichert',
    phraseDetail: 'Nur mit deinem Passwort',
    promise: 'Auf deinem Gerät verschlüsselt. Keine Werbung, kein Tracking.',
    changeName: 'Namen ändern',
  },
  blocked: {
    title: 'Blockierte Personen',
    intro:
      'Sie können nicht anfragen, deinen Kapseln beizutreten. Freigeben holt sie in keine Kapsel zurück.',
    empty: 'Niemand ist blockiert',
    emptyHint: 'Du kannst jemanden in der Personenliste einer Kapsel blockieren.',
    unblock: 'Freigeben',
    unblockPerson: '%{name} freigeben',
    unblocked: '%{name} ist nicht mehr blockiert',
  },
  signOut: {
    action: 'Abmelden',
    title: 'Auf diesem Gerät abmelden?',
    message:
      'Deine Schlüssel und Entwürfe werden davon gelöscht. Für die Rückkehr brauchst du dein Passwort und deine Phrase.',
    unsent: {
      one: '%{count} Erinnerung ist noch nicht gesendet. Beim Abmelden geht sie endgültig verloren.',
      other:
        '%{count} Erinnerungen sind noch nicht gesendet. Beim Abmelden gehen sie endgültig verloren.',
    },
    anyway: 'Löschen und abmelden',
    guest:
      'Deine Schlüssel sind nur auf diesem Gerät und werden gelöscht. Gesendete Erinnerungen bleiben, aber für die Rückkehr brauchst du eine neue Einladung eines Gastgebers.',
  },
  deletion: {
    title: 'Konto löschen',
    intro:
      'Dein Name, deine Adresse und deine Schlüssel werden gelöscht, und du verlässt jede Kapsel. Das ist endgültig.',
    memories: 'Geteilte Erinnerungen',
    fate: {
      keep: {
        title: 'In den Kapseln lassen',
        detail: 'Sie bleiben, mit „Ehemaliges Mitglied“ als Namen.',
      },
      remove: {
        title: 'Entfernen',
        detail: 'Sie werden aus jeder Kapsel gelöscht, auch aus versiegelten und offenen.',
      },
    },
    successors: 'Neue Gastgeber',
    successorFor: 'Wer übernimmt „%{title}“?',
    soleMember: {
      one: 'In %{titles} ist sonst niemand, daher wird die Kapsel mit allen Erinnerungen gelöscht.',
      other:
        'In %{titles} ist sonst niemand, daher werden die Kapseln mit allen Erinnerungen gelöscht.',
    },
    unsent: {
      one: '%{count} Erinnerung auf diesem Gerät ist nicht gesendet und wird gelöscht.',
      other: '%{count} Erinnerungen auf diesem Gerät sind nicht gesendet und werden gelöscht.',
    },
    chooseFirst: 'Wähle zuerst, was mit deinen Erinnerungen geschieht.',
    submit: 'Mein Konto löschen',
    confirmTitle: 'Konto endgültig löschen?',
    done: 'Dein Konto wurde gelöscht',
  },
  keepPlace: {
    title: 'Sichere dir deinen Platz',
    intro:
      'Bisher kennt dich nur dieses Gerät. Mit einem Konto bist du am Öffnungstag von jedem Handy aus dabei.',
    later: 'Jetzt nicht',
    eitherWay:
      'Deine Erinnerungen zählen so oder so, unter deinem Namen. Wir schicken dir nie E-Mails.',
    done: 'Dein Platz ist gesichert',
  },
};
