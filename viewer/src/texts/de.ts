import { count } from './count';
import type { Texts } from './en';

const TRY_AGAIN = 'Erneut versuchen';
const ENTER_CODE = 'Anderen Code eingeben';

export const texts: Texts = {
  language: 'de',
  appName: 'Pdf Scanner Vault',
  promise: 'Direkt vom Handy des Absenders. Nichts wird auf diesem Gerät oder einem Server gespeichert.',

  browser: {
    inApp: 'WebView',
    unknown: 'Web',
    on: (browser: string, system: string) => `${browser} · ${system}`,
  },

  shell: {
    title: 'Privates Dokument',
    description: 'Jemand zeigt dir ein Dokument mit Pdf Scanner Vault. Du brauchst keine App und kein Konto.',
    loading: 'Wird geöffnet',
    stuck:
      'Wenn nichts passiert, prüfe deine Verbindung oder öffne den Link in einem aktuellen Browser mit JavaScript.',
    printed: 'Dieses Dokument ist nur zum Ansehen geteilt. Frag den Absender, wenn du eine Kopie brauchst.',
  },

  pin: {
    title: 'PIN eingeben',
    text: 'Jemand hat ein privates Dokument mit dir geteilt. Die PIN bekommst du von dieser Person.',
    afterView:
      'Dein Aufruf ist beendet: Es gibt eine neue PIN, oder die Seite wurde 30 Minuten nicht genutzt.',
    label: 'PIN',
    hint: '4 bis 6 Ziffern',
    triesLeft: (tries: number) => `Noch ${count(tries, 'Versuch', 'Versuche')}`,
    wrong: (tries: number | null) =>
      tries === null
        ? 'Falsche PIN.'
        : `Falsche PIN. Noch ${count(tries, 'Versuch', 'Versuche')}${tries === 1 ? ', dann wird der Link gesperrt' : ''}.`,
    malformed: 'Eine PIN hat 4 bis 6 Ziffern. Das hat keinen Versuch gekostet.',
    not_saved: 'Das Handy des Absenders kann gerade keine PIN prüfen. Versuche es später oder gib Bescheid.',
  },

  code: {
    title: 'Code eingeben',
    text: 'Gib den Code ein, den das Handy des Absenders unter Quick Share zeigt.',
    label: 'Code',
    hint: '6 Ziffern',
    malformed: 'Ein Code hat 6 Ziffern.',
    wrong: 'Falscher Code. Vergleiche ihn mit dem Bildschirm des Absenders.',
  },

  states: {
    connecting: {
      title: 'Verbinden',
      text: 'Das Handy des Absenders wird gesucht.',
      waiting: 'Einen Moment',
    },
    offline: {
      title: 'Absender ist offline',
      text: 'Die Seiten kommen direkt vom Handy des Absenders, und für diesen Link antwortet keins. Bitte ihn, Pdf Scanner Vault zu öffnen und zu prüfen, ob der Link stimmt und noch geteilt ist.',
      waiting: 'Diese Seite versucht es weiter',
    },
    unreachable: {
      title: 'Keine Verbindung',
      text: 'Diese Seite erreicht ihren Server nicht. Prüfe WLAN oder mobile Daten.',
      waiting: 'Versucht es von selbst erneut',
    },
    busy: {
      title: 'Gerade ausgelastet',
      text: 'Im Moment sind zu viele verbunden. Lass diese Seite offen.',
      waiting: 'Öffnet sich, sobald Platz ist',
    },
    approval: {
      title: 'Warten auf den Absender',
      text: 'Er muss dich auf seinem Handy zulassen. Nenne ihm diese Zahl, damit er dich erkennt.',
      waiting: 'Öffnet sich, sobald er tippt',
    },
    withheld: {
      title: 'Gerade keine Seiten',
      text: 'Der Absender hat diese Seiten geändert und die neuen noch nicht geteilt.',
      waiting: 'Diese Seite folgt seinen Änderungen',
    },
    incomplete: {
      title: 'Dieser Link ist unvollständig',
      text: 'Ein Teil ging unterwegs verloren. Kopiere den ganzen Link in deinen Browser oder lass ihn dir neu schicken.',
    },
    damaged: {
      title: 'Dieser Link ist beschädigt',
      text: 'Er wurde unterwegs verändert und lässt sich nicht sicher öffnen. Lass ihn dir neu schicken.',
    },
    wrong_clock: {
      title: 'Dieser Link hat ein falsches Datum',
      text: 'Beim Erstellen ging wohl die Uhr des Absenders falsch. Bitte ihn, sie zu prüfen und einen neuen Link zu senden.',
    },
    expired: {
      title: 'Dieser Link ist abgelaufen',
      text: 'Bitte den Absender um einen neuen, wenn du das Dokument noch brauchst.',
    },
    revoked: {
      title: 'Dieser Link wurde widerrufen',
      text: 'Der Absender teilt dieses Dokument nicht mehr. Bitte um einen neuen Link, wenn du es noch brauchst.',
    },
    locked: {
      title: 'Dieser Link ist gesperrt',
      text: 'Zu oft wurde eine falsche PIN eingegeben. Bitte den Absender um eine neue PIN und versuche es erneut.',
      retry: TRY_AGAIN,
    },
    limit_reached: {
      title: 'Aufruflimit erreicht',
      text: 'Dieser Link wurde so oft geöffnet, wie der Absender erlaubt hat. Bitte um einen neuen.',
    },
    ended: {
      title: 'Sitzung beendet',
      text: 'Das Dokument ist nicht mehr geteilt. Nichts davon bleibt auf diesem Gerät.',
      enterCode: ENTER_CODE,
    },
    moved: {
      title: 'In einem anderen Tab offen',
      text: 'Du siehst dieses Dokument jetzt in einem anderen Tab oder Fenster.',
      retry: 'Hier ansehen',
    },
    unavailable: {
      title: 'Dokument nicht verfügbar',
      text: 'Das Handy des Absenders konnte dieses Dokument nicht lesen. Gib Bescheid und versuche es erneut.',
      retry: TRY_AGAIN,
    },
    unsupported: {
      title: 'Update nötig',
      text: 'Diese Seite und die App des Absenders passen nicht zusammen. Bitte ihn, die App zu aktualisieren, und versuche es erneut.',
      retry: TRY_AGAIN,
    },
    blocked: {
      title: 'Zu viele falsche Codes',
      text: 'Dieser Browser muss warten, bevor er einen weiteren Code versuchen kann.',
    },
    declined: {
      title: 'Nicht zugelassen',
      text: 'Der Absender hat die Anfrage abgelehnt. Frag nach, bevor du es erneut versuchst.',
      enterCode: ENTER_CODE,
    },
  },
  open: 'Dokument öffnen',
  checking: 'Wird geprüft',
  yourNumber: 'Deine Zahl',
  retryIn: 'Nächster Versuch in',

  reader: {
    pages: (pages: number) => count(pages, 'Seite', 'Seiten'),
    page: (number: number, pages: number) => `Seite ${number} von ${pages}`,
    contents: 'Inhalt',
    document: (number: number, documents: number) => `Dokument ${number} von ${documents}`,
    changed: 'Der Absender hat die Seiten geändert',
    goTo: 'Gehe zu Seite',
    of: (pages: number) => `von ${pages}`,
    controls: 'Seitensteuerung',
    zoomIn: 'Vergrößern',
    zoomOut: 'Verkleinern',
    fit: (percent: number) => `${percent} %, Zoom zurücksetzen`,
    percent: (percent: number) => `${percent}%`,
    rotate: 'Drehen',
    failed: 'Diese Seite konnte nicht gelesen werden. Gib dem Absender Bescheid.',
    interrupted: 'Verbindung verloren. Neuer Versuch …',
  },

  find: {
    open: 'Text suchen',
    previous: 'Voriger Treffer',
    next: 'Nächster Treffer',
    close: 'Suche schließen',
    match: (number: number, matches: number) => `${number} von ${matches}`,
    looking: 'Suche läuft …',
    none: 'Nicht gefunden',
    withoutText: (pages: number) => `${count(pages, 'Seite hat', 'Seiten haben')} keinen durchsuchbaren Text`,
  },

  time: {
    left: (span: string) => `Noch ${span}`,
    days: (days: number) => count(days, 'Tag', 'Tage'),
    hours: (hours: number) => `${hours} Std.`,
    minutes: (minutes: number) => `${minutes} Min.`,
    seconds: (seconds: number) => `${seconds} Sek.`,
  },
};
