import type { Catalogue } from '../catalogue';

export const account: Catalogue['account'] = {
  email: 'E-mail',
  password: 'Mot de passe',
  passwordHint: 'Au moins %{count} caractères.',
  name: 'Ton nom',
  nameHint: 'Les personnes de tes capsules le verront.',
  language: 'Langue',
  invitationWaits: 'Ton invitation t’attend. Connecte-toi ou crée un compte pour l’utiliser.',
  signIn: {
    title: 'Garde aujourd’hui pour plus tard',
    intro:
      'Photos, voix et lettres, scellées pour les personnes de ton choix jusqu’au jour de ton choix.',
    submit: 'Se connecter',
    toSignUp: 'Créer un compte',
    forgot: 'Mot de passe oublié\u00a0?',
    sessionEnded: 'Ta session a pris fin. Reconnecte-toi pour continuer.',
  },
  signUp: {
    title: 'Crée ton compte',
    intro: 'Ni pub ni traqueurs, et nous ne t’envoyons jamais d’e-mail.',
    submit: 'Créer le compte',
  },
  reset: {
    title: 'Choisis un nouveau mot de passe',
    intro:
      'Ta phrase de récupération prouve que c’est toi. Tes autres appareils seront déconnectés.',
    newPassword: 'Nouveau mot de passe',
    submit: 'Enregistrer le mot de passe',
  },
  server: {
    title: 'Serveur',
    address: 'Adresse du serveur',
    hint: 'C’est le début de tout lien d’invitation de ton groupe.',
    invalid: 'Saisis une adresse comme https://capsule.example.com.',
    missing: 'Indique d’abord le serveur de ton groupe',
  },
  phrase: {
    label: 'Phrase de récupération',
    hint: 'Les 12 mots dans l’ordre. Peu importent les majuscules et les espaces.',
    title: 'Ta phrase de récupération',
    intro:
      'Ces 12 mots déverrouillent tes souvenirs sur un nouvel appareil. Note-les dans l’ordre et garde-les en lieu sûr.',
    warning:
      'Si tu perds cette phrase, tu ne pourras pas ouvrir tes souvenirs sur un nouvel appareil. Personne ne peut la retrouver pour toi.',
    copy: 'Copier',
    copied: 'Phrase de récupération copiée',
    written: 'Je l’ai notée',
    checkTitle: 'Vérifie trois mots',
    checkIntro: 'Recopie-les depuis tes notes, pour vérifier qu’elles sont justes.',
    word: 'Mot %{position}',
    wrongWord: 'Ce n’est pas le mot %{position}. Vérifie tes notes.',
    showAgain: 'Revoir les mots',
    revealIntro: 'Saisis ton mot de passe pour la voir. Assure-toi que personne ne regarde.',
    reveal: 'Afficher la phrase',
    unknownWord: 'Vérifie l’orthographe du mot %{position}, « %{word} ».',
    wordCount: 'Il faut 12 mots, et tu en as saisi %{count}.',
  },
  restore: {
    title: 'Restaure tes souvenirs',
    intro:
      'Cet appareil n’a pas encore les clés de %{email}. Ta phrase de récupération les déverrouille.',
    submit: 'Restaurer',
    lost: 'Tu l’as perdue\u00a0? Un appareil encore connecté l’affiche dans les Réglages.',
    neverMade:
      'Tu n’as pas encore de phrase. Termine «\u00a0Garde ta place\u00a0» sur l’appareil avec lequel tu as rejoint la capsule.',
  },
  settings: {
    general: 'Général',
    privacy: 'Confidentialité',
    account: 'Compte',
    nameSaved: 'Nom enregistré',
    phraseDetail: 'Affichée après ton mot de passe',
    promise: 'Chiffré sur ton appareil. Ni pub ni traqueurs.',
    changeName: 'Changer de nom',
  },
  blocked: {
    title: 'Personnes bloquées',
    intro:
      'Elles ne peuvent pas demander à rejoindre tes capsules. Les débloquer ne les y ramène pas.',
    empty: 'Personne n’est bloqué',
    emptyHint: 'Tu peux bloquer quelqu’un depuis la liste des personnes d’une capsule.',
    unblock: 'Débloquer',
    unblockPerson: 'Débloquer %{name}',
    unblocked: 'Tu as débloqué %{name}',
    mark: 'Personne bloquée',
  },
  signOut: {
    replaced:
      'Cet appareil garde encore tes anciennes clés et les souvenirs qu’il n’a pas envoyés. Te déconnecter les efface pour de bon.',
    action: 'Se déconnecter',
    title: 'Te déconnecter de cet appareil\u00a0?',
    message:
      'Tes clés et tes brouillons en seront effacés. Pour revenir, il te faudra ton mot de passe et ta phrase de récupération.',
    unsent: {
      one: '%{count} souvenir n’a pas encore été entièrement envoyé. Te déconnecter effacera le reste pour de bon.',
      other:
        '%{count} souvenirs n’ont pas encore été entièrement envoyés. Te déconnecter effacera le reste pour de bon.',
    },
    anyway: 'Effacer et se déconnecter',
    guest:
      'Tes clés ne sont que sur cet appareil et seront effacées. Les souvenirs envoyés restent, mais il te faudra une nouvelle invitation d’un responsable pour revenir.',
  },
  deletion: {
    title: 'Supprimer le compte',
    intro:
      'Ton nom, ton adresse et tes clés seront effacés, et tu quitteras toutes les capsules. C’est définitif.',
    memories: 'Souvenirs partagés',
    fate: {
      keep: {
        title: 'Les laisser dans les capsules',
        detail: 'Ils restent, au nom d’«\u00a0Ancien membre\u00a0».',
        outcome:
          'Ton compte est effacé. Les souvenirs que tu as partagés restent dans leurs capsules, au nom d’«\u00a0Ancien membre\u00a0».',
      },
      remove: {
        title: 'Les retirer',
        detail: 'Ils sont supprimés de toutes les capsules, même scellées ou ouvertes.',
        outcome:
          'Ton compte est effacé, et les souvenirs que tu as partagés sont supprimés de toutes les capsules.',
      },
    },
    successors: 'Nouveaux responsables',
    successorFor: 'Qui reprend «\u00a0%{title}\u00a0»\u00a0?',
    soleMember: {
      one: 'Il n’y a personne d’autre dans %{titles}\u00a0: la capsule sera supprimée avec tous ses souvenirs.',
      other:
        'Il n’y a personne d’autre dans %{titles}\u00a0: les capsules seront supprimées avec tous leurs souvenirs.',
    },
    unsent: {
      one: '%{count} souvenir de cet appareil n’a pas été entièrement envoyé et en sera effacé.',
      other:
        '%{count} souvenirs de cet appareil n’ont pas été entièrement envoyés et en seront effacés.',
    },
    chooseFirst: 'Choisis d’abord ce que deviennent tes souvenirs.',
    submit: 'Supprimer mon compte',
    confirmTitle: 'Supprimer ton compte pour de bon\u00a0?',
    done: 'Ton compte a été supprimé',
    withoutKeys:
      'Sans tes clés, la suppression attend sept jours et peut être arrêtée d’ici là. Là où il n’y a pas d’autre responsable, le membre le plus ancien prend le relais. Une capsule sans personne d’autre est supprimée.',
    submitLater: 'Supprimer dans sept jours',
    waiting: 'Ce compte sera supprimé le %{date}',
    notYou: 'Si tu ne l’as pas demandé, arrête-la et change de mot de passe.',
    stop: 'Garder mon compte',
    stopped: 'Ton compte ne sera pas supprimé',
  },
  keepPlace: {
    title: 'Garde ta place',
    intro:
      'Pour l’instant, seul cet appareil te connaît. Avec un compte, tu entreras le jour de l’ouverture depuis n’importe quel téléphone.',
    later: 'Plus tard',
    eitherWay:
      'Tes souvenirs comptent dans tous les cas, à ton nom. Nous ne t’envoyons jamais d’e-mail.',
    done: 'Ta place est gardée',
    emailTaken:
      'Si ce compte est le tien, demande à un responsable de te réinviter et ouvre son lien là où ce compte est connecté. Ou utilise une autre adresse ici.',
  },
  confirm: {
    title: 'C’est bien toi\u00a0?',
    intro: 'C’est difficile à annuler, il faut donc ton mot de passe.',
  },
  changePassword: {
    title: 'Changer de mot de passe',
    intro: 'Tes autres appareils seront déconnectés.',
    current: 'Mot de passe actuel',
    done: 'Mot de passe changé',
  },
  devices: {
    title: 'Appareils connectés',
    intro: 'Si tu n’en reconnais pas un, déconnecte-le et change de mot de passe.',
    unnamed: 'Appareil inconnu',
    current: 'Cet appareil',
    lastSeen: 'Utilisé le %{date}',
    end: 'Déconnecter %{name}',
    ended: '%{name} a été déconnecté',
  },
  startAgain: {
    action: 'Repartir avec de nouvelles clés',
    title: 'Repartir avec de nouvelles clés\u00a0?',
    message:
      'De nouvelles clés n’ouvrent aucune de tes capsules. Un autre responsable doit te réinviter dans chacune, et tu retrouves alors ta place et tes souvenirs. Là où il n’y a pas d’autre responsable, personne ne le peut. Rien n’est supprimé, et ton ancienne phrase rétablit toujours tout.',
    confirm: 'Créer de nouvelles clés',
  },
  oldPhrase: {
    title: 'Utiliser mon ancienne phrase',
    intro:
      'Elle rétablit tes anciennes clés avec toutes leurs capsules et déconnecte tes autres appareils. Garde aussi ta nouvelle phrase\u00a0: les capsules rejointes seulement avec elle demandent cette phrase ou une nouvelle invitation.',
  },
  replaced: {
    message:
      'Ton compte a reçu de nouvelles clés sur un autre appareil. Celui-ci a encore les anciennes et peut tout reprendre.',
    takeBack: 'Utiliser les anciennes clés',
    done: 'Tes clés sont de retour. Si tu ne les as pas remplacées, change de mot de passe.',
  },
  lockedOut: {
    title: 'Une capsule pour le %{date} t’est fermée',
    ask: 'Ta place et tes souvenirs sont gardés. Pour revenir, demande une nouvelle invitation à un responsable\u00a0: %{owners}.',
    noOwner:
      'Elle n’a pas d’autre responsable pour t’inviter. Ton ancienne phrase l’ouvre toujours.',
  },
  sheet: {
    print: 'Imprimer',
    title: 'Fiche de récupération',
    howTo:
      'Ouvre cette adresse sur un téléphone ou un ordinateur et connecte-toi avec cet e-mail. Si tu as oublié le mot de passe, choisis «\u00a0%{forgot}\u00a0». Saisis ensuite les 12 mots.',
    warning:
      'Quiconque a cette fiche peut ouvrir tes capsules. Range-la avec tes papiers importants.',
  },
  soleOwner: {
    message:
      'Il n’y a pas d’autre responsable, et elle s’ouvre dans plus d’un an. Qui perd son téléphone et sa phrase, toi y compris, ne peut revenir que grâce à un responsable.',
    action: 'Ajouter un responsable',
  },
  inviteBack: {
    action: 'Réinviter',
    needed: 'A besoin d’une nouvelle invitation',
    lockedOut:
      '%{name} a de nouvelles clés et ne peut rien faire ici sans nouvelle invitation. Quiconque a son mot de passe a pu le faire, alors envoie-lui l’invitation toi-même.',
    guest:
      '%{name} n’a pas de compte. Sur un nouveau téléphone, une invitation créée ici lui rend cette place et ses souvenirs.',
    returning: 'De retour avec de nouvelles clés',
    replaces: 'Reprend la place et les souvenirs de %{name}',
  },
};
