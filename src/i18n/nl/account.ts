import type { Catalogue } from '../catalogue';

export const account: Catalogue['account'] = {
  email: 'E-mail',
  password: 'Wachtwoord',
  passwordHint: 'Minstens %{count} tekens.',
  name: 'Je naam',
  nameHint: 'De mensen in je capsules zien dit.',
  language: 'Taal',
  invitationWaits: 'Je uitnodiging wacht. Log in of maak een account om die te gebruiken.',
  signIn: {
    title: 'Bewaar vandaag voor later',
    intro: 'Foto’s, stemmen en brieven, verzegeld voor wie jij kiest tot de dag die jij kiest.',
    submit: 'Inloggen',
    toSignUp: 'Account maken',
    forgot: 'Wachtwoord vergeten?',
    sessionEnded: 'Je bent uitgelogd. Log in om verder te gaan.',
  },
  signUp: {
    title: 'Maak je account',
    intro: 'Geen advertenties, geen trackers, en we mailen je nooit.',
    submit: 'Account maken',
  },
  reset: {
    title: 'Nieuw wachtwoord instellen',
    intro: 'Je herstelzin bewijst dat jij het bent. Je andere apparaten worden uitgelogd.',
    newPassword: 'Nieuw wachtwoord',
    submit: 'Wachtwoord instellen',
  },
  server: {
    title: 'Server',
    address: 'Serveradres',
    hint: 'Het staat aan het begin van elke uitnodigingslink van je groep.',
    invalid: 'Vul een adres in zoals https://capsule.example.com.',
    missing: 'Vul eerst de server van je groep in',
  },
  phrase: {
    label: 'Herstelzin',
    hint: 'Alle 12 woorden op volgorde. Hoofdletters en spaties maken niet uit.',
    title: 'Je herstelzin',
    intro:
      'Deze 12 woorden ontgrendelen je herinneringen op een nieuw apparaat. Schrijf ze op volgorde op en bewaar ze goed.',
    warning:
      'Raak je deze zin kwijt, dan kun je je herinneringen niet openen op een nieuw apparaat. Niemand kan hem voor je terughalen.',
    copy: 'Kopiëren',
    copied: 'Herstelzin gekopieerd',
    written: 'Ik heb hem opgeschreven',
    checkTitle: 'Controleer drie woorden',
    checkIntro: 'Typ ze over van je notitie, zodat je weet dat die klopt.',
    word: 'Woord %{position}',
    wrongWord: 'Dat is niet woord %{position}. Controleer je notitie.',
    showAgain: 'Woorden opnieuw tonen',
    revealIntro: 'Vul je wachtwoord in om hem te zien. Zorg dat niemand meekijkt.',
    reveal: 'Zin tonen',
    unknownWord: 'Controleer de spelling van woord %{position}, ‘%{word}’.',
    wordCount: 'Er zijn 12 woorden nodig en je hebt er %{count} getypt.',
  },
  restore: {
    title: 'Herstel je herinneringen',
    intro: 'Dit apparaat heeft de sleutels van %{email} nog niet. Je herstelzin ontgrendelt ze.',
    submit: 'Herstellen',
    lost: 'Kwijt? Een apparaat waarop je nog bent ingelogd toont hem bij Instellingen. Zonder de zin kan dit apparaat je herinneringen niet openen.',
  },
  settings: {
    general: 'Algemeen',
    privacy: 'Privacy',
    account: 'Account',
    nameSaved: 'Naam opgeslagen',
    phraseDetail: 'Alleen met je wachtwoord',
    promise: 'Versleuteld op je apparaat. Geen advertenties, geen trackers.',
    changeName: 'Naam wijzigen',
  },
  blocked: {
    title: 'Geblokkeerde mensen',
    intro:
      'Ze kunnen niet vragen om mee te doen aan je capsules. Deblokkeren zet ze nergens terug.',
    empty: 'Niemand is geblokkeerd',
    emptyHint: 'Je kunt iemand blokkeren in de lijst met mensen van een capsule.',
    unblock: 'Deblokkeren',
    unblockPerson: '%{name} deblokkeren',
    unblocked: '%{name} is niet meer geblokkeerd',
  },
  signOut: {
    action: 'Uitloggen',
    title: 'Uitloggen op dit apparaat?',
    message:
      'Je sleutels en concepten worden ervan gewist. Om terug te komen heb je je wachtwoord en je herstelzin nodig.',
    unsent: {
      one: '%{count} herinnering is nog niet verstuurd. Uitloggen wist die voorgoed.',
      other: '%{count} herinneringen zijn nog niet verstuurd. Uitloggen wist ze voorgoed.',
    },
    anyway: 'Wissen en uitloggen',
    guest:
      'Je sleutels staan alleen op dit apparaat en worden gewist. Verstuurde herinneringen blijven, maar om terug te komen heb je een nieuwe uitnodiging van een beheerder nodig.',
  },
  deletion: {
    title: 'Account verwijderen',
    intro:
      'Je naam, adres en sleutels worden gewist en je verlaat elke capsule. Dit is definitief.',
    memories: 'Gedeelde herinneringen',
    fate: {
      keep: {
        title: 'In de capsules laten',
        detail: 'Ze blijven, met ‘Voormalig lid’ als naam.',
      },
      remove: {
        title: 'Verwijderen',
        detail: 'Ze verdwijnen uit elke capsule, ook uit verzegelde en open capsules.',
      },
    },
    successors: 'Nieuwe beheerders',
    successorFor: 'Wie neemt ‘%{title}’ over?',
    soleMember: {
      one: 'Er zit niemand anders in %{titles}, dus die capsule wordt met alle herinneringen verwijderd.',
      other:
        'Er zit niemand anders in %{titles}, dus die capsules worden met alle herinneringen verwijderd.',
    },
    unsent: {
      one: '%{count} herinnering op dit apparaat is niet verstuurd en wordt gewist.',
      other: '%{count} herinneringen op dit apparaat zijn niet verstuurd en worden gewist.',
    },
    chooseFirst: 'Kies eerst wat er met je herinneringen gebeurt.',
    submit: 'Mijn account verwijderen',
    confirmTitle: 'Je account voorgoed verwijderen?',
    done: 'Je account is verwijderd',
  },
  keepPlace: {
    title: 'Bewaar je plek',
    intro:
      'Tot nu toe kent alleen dit apparaat je. Met een account kom je er op de openingsdag vanaf elke telefoon in.',
    later: 'Niet nu',
    eitherWay: 'Je herinneringen tellen hoe dan ook mee, onder je naam. We mailen je nooit.',
    done: 'Je plek is bewaard',
  },
};
