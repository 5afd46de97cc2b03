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
    lost: 'Verloren? Ein Gerät, auf dem du noch angemeldet bist, zeigt sie in den Einstellungen.',
    neverMade:
      'Du hast noch keine Phrase. Schließe „Sichere dir deinen Platz“ auf dem Gerät ab, mit dem du beigetreten bist.',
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
    mark: 'Blockiert',
  },
  signOut: {
    replaced:
      'Auf diesem Gerät liegen noch deine früheren Schlüssel und alle Erinnerungen, die es nicht gesendet hat. Beim Abmelden werden sie endgültig gelöscht.',
    action: 'Abmelden',
    title: 'Auf diesem Gerät abmelden?',
    message:
      'Deine Schlüssel und Entwürfe werden davon gelöscht. Für die Rückkehr brauchst du dein Passwort und deine Phrase.',
    unsent: {
      one: '%{count} Erinnerung ist noch nicht ganz gesendet. Beim Abmelden geht der Rest endgültig verloren.',
      other:
        '%{count} Erinnerungen sind noch nicht ganz gesendet. Beim Abmelden geht der Rest endgültig verloren.',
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
        outcome:
          'Dein Konto wird gelöscht. Erinnerungen, die du geteilt hast, bleiben in ihren Kapseln, mit „Ehemaliges Mitglied“ als Namen.',
      },
      remove: {
        title: 'Entfernen',
        detail: 'Sie werden aus jeder Kapsel gelöscht, auch aus versiegelten und offenen.',
        outcome:
          'Dein Konto wird gelöscht, und Erinnerungen, die du geteilt hast, verschwinden aus jeder Kapsel.',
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
      one: '%{count} Erinnerung auf diesem Gerät ist nicht ganz gesendet und wird davon gelöscht.',
      other:
        '%{count} Erinnerungen auf diesem Gerät sind nicht ganz gesendet und werden davon gelöscht.',
    },
    chooseFirst: 'Wähle zuerst, was mit deinen Erinnerungen geschieht.',
    submit: 'Mein Konto löschen',
    confirmTitle: 'Konto endgültig löschen?',
    done: 'Dein Konto wurde gelöscht',
    withoutKeys:
      'Ohne deine Schlüssel wartet das Löschen sieben Tage und lässt sich bis dahin stoppen. Wo nur du Gastgeber bist, übernimmt, wer am längsten dabei ist. Eine Kapsel ohne andere Mitglieder wird gelöscht.',
    submitLater: 'In sieben Tagen löschen',
    waiting: 'Dieses Konto wird am %{date} gelöscht',
    notYou: 'Wolltest du das nicht, stoppe es und ändere dein Passwort.',
    stop: 'Konto behalten',
    stopped: 'Dein Konto wird nicht gelöscht',
  },
  keepPlace: {
    title: 'Sichere dir deinen Platz',
    intro:
      'Bisher kennt dich nur dieses Gerät. Mit einem Konto bist du am Öffnungstag von jedem Handy aus dabei.',
    later: 'Jetzt nicht',
    eitherWay:
      'Deine Erinnerungen zählen so oder so, unter deinem Namen. Wir schicken dir nie E-Mails.',
    done: 'Dein Platz ist gesichert',
    emailTaken:
      'Ist es dein Konto, bitte einen Gastgeber, dich wieder einzuladen, und öffne den Link dort, wo du damit angemeldet bist. Oder nimm hier eine andere Adresse.',
  },
  confirm: {
    title: 'Bist du es?',
    intro: 'Das lässt sich schwer rückgängig machen und braucht deshalb dein Passwort.',
  },
  changePassword: {
    title: 'Passwort ändern',
    intro: 'Deine anderen Geräte werden abgemeldet.',
    current: 'Aktuelles Passwort',
    done: 'Passwort geändert',
  },
  devices: {
    title: 'Angemeldete Geräte',
    intro: 'Kennst du eines davon nicht, melde es ab und ändere dein Passwort.',
    unnamed: 'Unbekanntes Gerät',
    current: 'Dieses Gerät',
    lastSeen: 'Zuletzt am %{date}',
    end: '%{name} abmelden',
    ended: '%{name} wurde abgemeldet',
  },
  startAgain: {
    action: 'Mit neuen Schlüsseln beginnen',
    title: 'Mit neuen Schlüsseln beginnen?',
    message:
      'Neue Schlüssel öffnen keine deiner Kapseln. Ein anderer Gastgeber muss dich in jede neu einladen, dann hast du Platz und Erinnerungen zurück. Wo nur du Gastgeber bist, kann das niemand. Nichts wird gelöscht, und deine alte Phrase holt weiterhin alles zurück.',
    confirm: 'Neue Schlüssel erstellen',
  },
  oldPhrase: {
    title: 'Alte Phrase verwenden',
    intro:
      'Sie holt deine alten Schlüssel mit allen Kapseln zurück und meldet deine anderen Geräte ab. Behalte auch die neuere Phrase: Kapseln, in die du erst mit ihr gekommen bist, brauchen sie oder eine neue Einladung.',
  },
  replaced: {
    message:
      'Dein Konto hat auf einem anderen Gerät neue Schlüssel bekommen. Dieses hat noch die alten und kann alles zurückholen.',
    takeBack: 'Alte Schlüssel verwenden',
    done: 'Deine Schlüssel sind zurück. Hast du sie nicht ersetzt, ändere dein Passwort.',
  },
  lockedOut: {
    title: 'Eine Kapsel für den %{date} ist für dich gesperrt',
    ask: 'Dein Platz und deine Erinnerungen bleiben. Bitte einen Gastgeber um eine neue Einladung: %{owners}.',
    noOwner:
      'Sie hat keinen anderen Gastgeber, der dich einladen könnte. Deine alte Phrase öffnet sie weiterhin.',
  },
  sheet: {
    print: 'Drucken',
    title: 'Wiederherstellungsblatt',
    howTo:
      'Öffne diese Adresse auf einem Handy oder Computer und melde dich mit dieser E-Mail an. Hast du das Passwort vergessen, wähle „%{forgot}“. Gib dann die 12 Wörter ein.',
    warning:
      'Wer dieses Blatt hat, kann deine Kapseln öffnen. Bewahre es bei deinen wichtigen Papieren auf.',
  },
  soleOwner: {
    message:
      'Nur du bist Gastgeber, und sie öffnet sich erst in über einem Jahr. Wer Handy und Phrase verliert, auch du, kommt nur durch einen Gastgeber wieder hinein.',
    action: 'Zweiten Gastgeber wählen',
  },
  inviteBack: {
    action: 'Wieder einladen',
    needed: 'Braucht eine neue Einladung',
    lockedOut:
      '%{name} hat neue Schlüssel und kann hier ohne neue Einladung nichts tun. Das könnte jeder mit dem Passwort gewesen sein, also schick die Einladung persönlich.',
    guest:
      '%{name} hat kein Konto. Auf einem neuen Handy gibt eine Einladung von hier diesen Platz samt Erinnerungen zurück.',
    returning: 'Zurück mit neuen Schlüsseln',
    replaces: 'Übernimmt Platz und Erinnerungen von %{name}',
  },
};
