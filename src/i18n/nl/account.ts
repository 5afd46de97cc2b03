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
    lost: 'Kwijt? Een apparaat waarop je nog bent ingelogd toont hem bij Instellingen.',
    neverMade:
      'Je hebt nog geen herstelzin. Maak ‘Bewaar je plek’ af op het apparaat waarmee je meedeed.',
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
    mark: 'Geblokkeerd',
  },
  signOut: {
    replaced:
      'Op dit apparaat staan nog je eerdere sleutels en herinneringen die niet zijn verstuurd. Afmelden wist ze voorgoed.',
    action: 'Uitloggen',
    title: 'Uitloggen op dit apparaat?',
    message:
      'Je sleutels en concepten worden ervan gewist. Om terug te komen heb je je wachtwoord en je herstelzin nodig.',
    unsent: {
      one: '%{count} herinnering is nog niet helemaal verstuurd. Uitloggen wist de rest voorgoed.',
      other:
        '%{count} herinneringen zijn nog niet helemaal verstuurd. Uitloggen wist de rest voorgoed.',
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
        outcome:
          'Je account wordt gewist. Herinneringen die je hebt gedeeld blijven in hun capsules, met ‘Voormalig lid’ als naam.',
      },
      remove: {
        title: 'Verwijderen',
        detail: 'Ze verdwijnen uit elke capsule, ook uit verzegelde en open capsules.',
        outcome:
          'Je account wordt gewist, en herinneringen die je hebt gedeeld verdwijnen uit elke capsule.',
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
      one: '%{count} herinnering op dit apparaat is niet helemaal verstuurd en wordt ervan gewist.',
      other:
        '%{count} herinneringen op dit apparaat zijn niet helemaal verstuurd en worden ervan gewist.',
    },
    chooseFirst: 'Kies eerst wat er met je herinneringen gebeurt.',
    submit: 'Mijn account verwijderen',
    confirmTitle: 'Je account voorgoed verwijderen?',
    done: 'Je account is verwijderd',
    withoutKeys:
      'Zonder je sleutels wacht het verwijderen zeven dagen, en tot dan kun je het stoppen. Waar jij de enige beheerder bent, neemt het lid dat er het langst in zit het over. Een capsule zonder anderen wordt verwijderd.',
    submitLater: 'Over zeven dagen verwijderen',
    waiting: 'Dit account wordt op %{date} verwijderd',
    notYou: 'Heb jij hier niet om gevraagd, stop het dan en wijzig je wachtwoord.',
    stop: 'Account houden',
    stopped: 'Je account wordt niet verwijderd',
  },
  keepPlace: {
    title: 'Bewaar je plek',
    intro:
      'Tot nu toe kent alleen dit apparaat je. Met een account kom je er op de openingsdag vanaf elke telefoon in.',
    later: 'Niet nu',
    eitherWay: 'Je herinneringen tellen hoe dan ook mee, onder je naam. We mailen je nooit.',
    done: 'Je plek is bewaard',
    emailTaken:
      'Is dat jouw account, vraag dan een beheerder je opnieuw uit te nodigen en open de link waar je ermee bent ingelogd. Of gebruik hier een ander adres.',
  },
  confirm: {
    title: 'Ben jij het?',
    intro: 'Dit is moeilijk terug te draaien, dus je wachtwoord is nodig.',
  },
  changePassword: {
    title: 'Wachtwoord wijzigen',
    intro: 'Je andere apparaten worden uitgelogd.',
    current: 'Huidig wachtwoord',
    done: 'Wachtwoord gewijzigd',
  },
  devices: {
    title: 'Ingelogde apparaten',
    intro: 'Ken je er een niet, log het dan uit en wijzig je wachtwoord.',
    unnamed: 'Onbekend apparaat',
    current: 'Dit apparaat',
    lastSeen: 'Laatst gebruikt op %{date}',
    end: '%{name} uitloggen',
    ended: '%{name} is uitgelogd',
  },
  startAgain: {
    action: 'Opnieuw beginnen met nieuwe sleutels',
    title: 'Opnieuw beginnen met nieuwe sleutels?',
    message:
      'Nieuwe sleutels openen geen van je capsules. Een andere beheerder moet je overal opnieuw uitnodigen; dan heb je je oude plek en herinneringen terug. Waar jij de enige beheerder bent, kan niemand dat. Er wordt niets verwijderd, en je oude herstelzin haalt nog steeds alles terug.',
    confirm: 'Nieuwe sleutels maken',
  },
  oldPhrase: {
    title: 'Oude herstelzin gebruiken',
    intro:
      'Die haalt je oude sleutels met al hun capsules terug en logt je andere apparaten uit. Bewaar ook je nieuwere zin: capsules waar je pas daarmee in kwam, hebben die zin of een nieuwe uitnodiging nodig.',
  },
  replaced: {
    message:
      'Je account heeft op een ander apparaat nieuwe sleutels gekregen. Dit apparaat heeft de oude nog en kan alles terughalen.',
    takeBack: 'Oude sleutels gebruiken',
    done: 'Je sleutels zijn terug. Heb jij ze niet vervangen, wijzig dan je wachtwoord.',
  },
  lockedOut: {
    title: 'Een capsule voor %{date} zit voor jou op slot',
    ask: 'Je plek en herinneringen blijven bewaard. Vraag een beheerder om een nieuwe uitnodiging: %{owners}.',
    noOwner:
      'Er is geen andere beheerder die je kan uitnodigen. Je oude herstelzin opent hem nog wel.',
  },
  sheet: {
    print: 'Afdrukken',
    title: 'Herstelblad',
    howTo:
      'Open dit adres op een telefoon of computer en log in met dit e-mailadres. Ben je het wachtwoord vergeten, kies dan ‘%{forgot}’. Typ daarna de 12 woorden.',
    warning: 'Wie dit blad heeft, kan je capsules openen. Bewaar het bij je belangrijke papieren.',
  },
  soleOwner: {
    message:
      'Jij bent de enige beheerder, en hij gaat pas over ruim een jaar open. Wie telefoon en herstelzin kwijtraakt, ook jij, komt er alleen via een beheerder weer in.',
    action: 'Tweede beheerder kiezen',
  },
  inviteBack: {
    action: 'Opnieuw uitnodigen',
    needed: 'Heeft een nieuwe uitnodiging nodig',
    lockedOut:
      '%{name} heeft nieuwe sleutels en kan hier niets zonder nieuwe uitnodiging. Iedereen met het wachtwoord kan dit gedaan hebben, dus stuur de uitnodiging persoonlijk.',
    guest:
      '%{name} heeft geen account. Op een nieuwe telefoon geeft een uitnodiging van hier deze plek met de herinneringen terug.',
    returning: 'Terug met nieuwe sleutels',
    replaces: 'Neemt de plek en herinneringen van %{name} over',
  },
};
