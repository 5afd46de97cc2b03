import type { Catalogue } from '../catalogue';

export const queue: Catalogue['queue'] = {
  title: 'Postvak uit',
  emptyTitle: 'Alles is bezorgd',
  emptyMessage: 'Herinneringen wachten hier versleuteld tot ze hun capsule hebben bereikt.',
  onTheWay: 'Onderweg',
  unsentEdits: 'Niet-verstuurde wijzigingen',
  banner: {
    sending: '%{position} van %{total} wordt verstuurd',
    unsent: 'Hier bewaard, nog niet verstuurd',
    waiting: {
      one: '%{count} herinnering wacht op verbinding.',
      other: '%{count} herinneringen wachten op verbinding.',
    },
    arrived: {
      one: 'Je herinnering is aangekomen',
      other: 'Alle %{count} zijn aangekomen',
    },
    bothArrived: 'Allebei aangekomen',
    thanks: 'Dank je wel!',
    undelivered: {
      one: '%{count} herinnering is niet bezorgd',
      other: '%{count} herinneringen zijn niet bezorgd',
    },
    decide: 'Kies wat ermee gebeurt',
  },
  keepOpen: {
    page: 'Laat deze pagina open.',
    app: 'Laat de app open.',
  },
  originals: {
    title: 'Originelen',
    sending: {
      one: '%{count} origineel op volle grootte volgt, nog %{size}.',
      other: '%{count} originelen op volle grootte volgen, nog %{size}.',
    },
    waitingForConnection: {
      one: '%{count} origineel op volle grootte wacht op verbinding.',
      other: '%{count} originelen op volle grootte wachten op verbinding.',
    },
    waitingForWifi: {
      one: '%{count} origineel op volle grootte wacht op wifi.',
      other: '%{count} originelen op volle grootte wachten op wifi.',
    },
    outstanding: {
      one: '%{count} origineel is nog niet aangekomen. Het kan ook na het verzegelen volgen. Anders blijft de kleinere kopie.',
      other:
        '%{count} originelen zijn nog niet aangekomen. Ze kunnen ook na het verzegelen volgen. Anders blijven de kleinere kopieën.',
    },
    why: 'Een kleinere kopie is al aangekomen. Het origineel kan ook na het verzegelen nog volgen.',
    damaged: {
      one: 'Een origineel is op dit apparaat beschadigd en kan niet worden verstuurd. De capsule houdt de kleinere kopie.',
      other:
        '%{count} originelen zijn op dit apparaat beschadigd en kunnen niet worden verstuurd. De capsule houdt de kleinere kopieën.',
    },
  },
  copy: {
    original: 'Het origineel zit in de capsule',
    small: 'Kleinere kopie',
    outstanding:
      'Het origineel is niet aangekomen. Het volgt vanzelf zodra de app weer open is op het apparaat waar het vandaan komt.',
  },
  wifiHold: {
    title: 'Originelen alleen via wifi versturen',
    detail: 'Kleinere kopieën gaan nog steeds meteen, ook via mobiele data.',
  },
  status: {
    arrived: 'Aangekomen',
    queued: 'In de wachtrij',
    offline: 'Wacht op verbinding',
    retrying: 'Wordt vanzelf opnieuw geprobeerd',
    sending: 'Wordt verstuurd',
    undelivered: 'Niet bezorgd',
    damaged: 'Beschadigd item',
  },
  damaged:
    'De gegevens van deze herinnering zijn op dit apparaat beschadigd, dus ze kan niet worden verstuurd. Je andere herinneringen zijn in orde.',
  removedFromCapsule: 'Je bent geen lid meer van die capsule, of ze is verwijderd.',
  progress: '%{sent} van %{total}',
  kept: {
    page: 'Ze staat versleuteld in deze browser en wordt verstuurd zolang deze pagina open is. Na een week zonder bezoek kan de browser haar wissen.',
    app: 'Ze blijft versleuteld op deze telefoon tot ze is aangekomen.',
  },
  retry: 'Nu opnieuw proberen',
  cancel: 'Upload annuleren',
  cancelTitle: 'Deze upload annuleren?',
  discardTitle: 'Deze herinnering weggooien?',
  discardMessage: 'Ze heeft geen capsule bereikt en wordt voorgoed uit de app verwijderd.',
  keep: 'Bewaren',
  save: 'Op apparaat opslaan',
  saveAll: 'Alle %{count} opslaan',
  notSaved: {
    one: '%{count} herinnering was niet leesbaar en is niet opgeslagen.',
    other: '%{count} herinneringen waren niet leesbaar en zijn niet opgeslagen.',
  },
  redirect: 'Naar een andere capsule sturen',
  redirectAll: 'Alle %{count} naar een andere capsule sturen',
  noOtherCapsule: 'Geen andere capsule neemt dit nu van je aan.',
  redirected: 'Onderweg naar ‘%{title}’',
  saved: 'Op dit apparaat opgeslagen',
};
