import { count } from './count';
import type { Texts } from './en';

const TRY_AGAIN = 'Reintentar';
const ENTER_CODE = 'Escribir otro código';

export const texts: Texts = {
  language: 'es',
  appName: 'Pdf Scanner Vault',
  promise:
    'Se muestra desde el teléfono del remitente. Nada se guarda en este dispositivo ni en un servidor.',

  browser: {
    inApp: 'WebView',
    unknown: 'Web',
    on: (browser: string, system: string) => `${browser} · ${system}`,
  },

  shell: {
    title: 'Documento privado',
    description: 'Alguien te muestra un documento con Pdf Scanner Vault. No hace falta app ni cuenta.',
    loading: 'Abriendo',
    stuck:
      'Si no pasa nada, revisa tu conexión o abre el enlace en un navegador actualizado y con JavaScript.',
    printed: 'Este documento se comparte solo para verlo. Si necesitas una copia, pídesela al remitente.',
  },

  pin: {
    title: 'Escribe el PIN',
    text: 'Alguien compartió contigo un documento privado. Esa persona tiene el PIN que lo abre.',
    afterView: 'Tu visita terminó: hay un PIN nuevo, o la página pasó 30 minutos inactiva.',
    label: 'PIN',
    hint: 'De 4 a 6 dígitos',
    triesLeft: (tries: number) => `${count(tries, 'intento restante', 'intentos restantes')}`,
    wrong: (tries: number | null) =>
      tries === null
        ? 'PIN incorrecto.'
        : `PIN incorrecto. ${tries === 1 ? 'Queda 1 intento antes de que se bloquee el enlace' : `Quedan ${tries} intentos`}.`,
    malformed: 'Un PIN tiene de 4 a 6 dígitos. No has gastado ningún intento.',
    not_saved: 'El teléfono del remitente no puede comprobar el PIN ahora. Reinténtalo más tarde o avísale.',
  },

  code: {
    title: 'Escribe el código',
    text: 'Escribe el código que muestra el teléfono del remitente en Quick Share.',
    label: 'Código',
    hint: '6 dígitos',
    malformed: 'Un código tiene 6 dígitos.',
    wrong: 'Código incorrecto. Compáralo con la pantalla del remitente.',
  },

  states: {
    connecting: { title: 'Conectando', text: 'Buscando el teléfono del remitente.', waiting: 'Un momento' },
    offline: {
      title: 'Remitente sin conexión',
      text: 'Las páginas vienen del teléfono del remitente, y ninguno responde a este enlace. Pídele que abra Pdf Scanner Vault y compruebe que el enlace es correcto y sigue compartido.',
      waiting: 'Esta página sigue intentándolo',
    },
    unreachable: {
      title: 'Sin conexión',
      text: 'Esta página no llega a su servidor. Revisa tu wifi o tus datos.',
      waiting: 'Se reintenta automáticamente',
    },
    busy: {
      title: 'Saturado ahora mismo',
      text: 'Hay demasiadas personas conectadas. Deja esta página abierta.',
      waiting: 'Se abre cuando haya sitio',
    },
    approval: {
      title: 'Esperando al remitente',
      text: 'Tiene que admitirte en su teléfono. Dile este número para que sepa que eres tú.',
      waiting: 'Se abre en cuanto te admita',
    },
    withheld: {
      title: 'No hay páginas por ahora',
      text: 'El remitente cambió estas páginas y aún no ha compartido las nuevas.',
      waiting: 'Esta página sigue sus cambios',
    },
    incomplete: {
      title: 'Este enlace está incompleto',
      text: 'Se cortó por el camino. Copia el enlace entero en tu navegador o pide que te lo envíen de nuevo.',
    },
    damaged: {
      title: 'Este enlace está dañado',
      text: 'Se alteró por el camino y no se puede abrir con seguridad. Pide que te lo envíen de nuevo.',
    },
    wrong_clock: {
      title: 'Este enlace tiene mal la fecha',
      text: 'Quizá el reloj del remitente estaba mal al crearlo. Pídele que lo revise y envíe otro enlace.',
    },
    expired: {
      title: 'Este enlace caducó',
      text: 'Pide otro al remitente si aún necesitas el documento.',
    },
    revoked: {
      title: 'Este enlace se revocó',
      text: 'El remitente dejó de compartir este documento. Pídele otro enlace si aún lo necesitas.',
    },
    locked: {
      title: 'Este enlace está bloqueado',
      text: 'Se escribió un PIN incorrecto demasiadas veces. Pide un PIN nuevo al remitente y reinténtalo.',
      retry: TRY_AGAIN,
    },
    limit_reached: {
      title: 'Límite de visitas alcanzado',
      text: 'Este enlace ya se abrió todas las veces que permitió el remitente. Pídele otro.',
    },
    ended: {
      title: 'Sesión terminada',
      text: 'El documento ya no se comparte. No queda nada de él en este dispositivo.',
      enterCode: ENTER_CODE,
    },
    moved: {
      title: 'Abierto en otra pestaña',
      text: 'Ahora ves este documento en otra pestaña o ventana.',
      retry: 'Verlo aquí',
    },
    unavailable: {
      title: 'Documento no disponible',
      text: 'El teléfono del remitente no pudo leer este documento. Avísale y reinténtalo.',
      retry: TRY_AGAIN,
    },
    unsupported: {
      title: 'Hay que actualizar',
      text: 'Esta página y la app del remitente son de versiones muy distintas. Pídele que actualice la app y reinténtalo.',
      retry: TRY_AGAIN,
    },
    blocked: {
      title: 'Demasiados códigos incorrectos',
      text: 'Este navegador debe esperar antes de probar otro código.',
    },
    declined: {
      title: 'Acceso rechazado',
      text: 'El remitente rechazó la solicitud. Consúltale antes de reintentarlo.',
      enterCode: ENTER_CODE,
    },
  },
  open: 'Abrir documento',
  checking: 'Comprobando',
  yourNumber: 'Tu número',
  retryIn: 'Reinténtalo en',

  reader: {
    pages: (pages: number) => count(pages, 'página', 'páginas'),
    page: (number: number, pages: number) => `Página ${number} de ${pages}`,
    contents: 'Índice',
    document: (number: number, documents: number) => `Documento ${number} de ${documents}`,
    changed: 'El remitente cambió las páginas',
    goTo: 'Ir a la página',
    of: (pages: number) => `de ${pages}`,
    controls: 'Controles de página',
    zoomIn: 'Ampliar',
    zoomOut: 'Reducir',
    fit: (percent: number) => `${percent} %, restablecer zoom`,
    percent: (percent: number) => `${percent}%`,
    rotate: 'Girar',
    failed: 'No se pudo leer esta página. Avisa al remitente.',
    interrupted: 'Se perdió la conexión. Reconectando…',
  },

  find: {
    open: 'Buscar texto',
    previous: 'Resultado anterior',
    next: 'Resultado siguiente',
    close: 'Cerrar búsqueda',
    match: (number: number, matches: number) => `${number} de ${matches}`,
    looking: 'Buscando…',
    none: 'Sin resultados',
    withoutText: (pages: number) =>
      `${count(pages, 'página no tiene', 'páginas no tienen')} texto donde buscar`,
  },

  time: {
    left: (span: string) => `Termina en ${span}`,
    days: (days: number) => count(days, 'día', 'días'),
    hours: (hours: number) => `${hours} h`,
    minutes: (minutes: number) => `${minutes} min`,
    seconds: (seconds: number) => `${seconds} s`,
  },
};
