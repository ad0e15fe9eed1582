const RING = 'M12 3a9 9 0 1 0 0 18a9 9 0 1 0 0-18z';
const LOCK =
  'M7 10h10a2 2 0 0 1 2 2v7a2 2 0 0 1-2 2H7a2 2 0 0 1-2-2v-7a2 2 0 0 1 2-2zM8 10V7a4 4 0 0 1 8 0v3';
const SHEET = 'M13 3H7a2 2 0 0 0-2 2v14a2 2 0 0 0 2 2h10a2 2 0 0 0 2-2V9zM13 3v6h6';
const PHONE = 'M9 2.5h6a2 2 0 0 1 2 2v15a2 2 0 0 1-2 2H9a2 2 0 0 1-2-2v-15a2 2 0 0 1 2-2zM11 18.5h2';

const PATHS = {
  lock: `${LOCK}M12 14.5v2`,
  keypad: 'M5 4h2v2H5zM11 4h2v2h-2zM17 4h2v2h-2zM5 11h2v2H5zM11 11h2v2h-2zM17 11h2v2h-2zM11 18h2v2h-2z',
  phone: `${PHONE}M3.5 9a7 7 0 0 0 0 6M20.5 9a7 7 0 0 1 0 6`,
  phoneOff: `${PHONE}M3.5 3.5l17 17`,
  noSignal:
    'M2.5 9.5a14 14 0 0 1 19 0M5.8 13a9.2 9.2 0 0 1 12.4 0M9 16.4a4.5 4.5 0 0 1 6 0M12 20h.01M4 3.5l16 17',
  hourglass: 'M6 3h12M6 21h12M7.5 3v3c0 3 4.5 4 4.5 6s-4.5 3-4.5 6v3M16.5 3v3c0 3-4.5 4-4.5 6s4.5 3 4.5 6v3',
  brokenLink:
    'M11 7l2-2a4.24 4.24 0 0 1 6 6l-2 2M13 17l-2 2a4.24 4.24 0 0 1-6-6l2-2M8 3v2M3 8h2M16 21v-2M21 16h-2',
  clock: `${RING}M12 7.5V12l3 2`,
  barred: `${RING}M5.7 5.7l12.6 12.6`,
  done: `${RING}M8 12.5l2.7 2.7L16 9.5`,
  eyeOff:
    'M2 12s3.5-6.5 10-6.5S22 12 22 12s-3.5 6.5-10 6.5S2 12 2 12zM12 9a3 3 0 1 0 0 6a3 3 0 1 0 0-6zM4 4l16 16',
  tabs: 'M10 8h9a2 2 0 0 1 2 2v9a2 2 0 0 1-2 2h-9a2 2 0 0 1-2-2v-9a2 2 0 0 1 2-2zM16 4.5A1.5 1.5 0 0 0 14.5 3H5a2 2 0 0 0-2 2v9.5A1.5 1.5 0 0 0 4.5 16',
  badSheet: `${SHEET}M11 11.5v3M11 17.5h.01`,
  update: `${RING}M12 16.5V8M8.5 11.3L12 7.8l3.5 3.5`,
  down: 'M6 9l6 6 6-6',
  up: 'M6 15l6-6 6 6',
  close: 'M6 6l12 12M18 6L6 18',
  find: 'M10.5 4a6.5 6.5 0 1 0 0 13a6.5 6.5 0 1 0 0-13zM15.5 15.5L20 20',
  plus: 'M12 5v14M5 12h14',
  minus: 'M5 12h14',
  rotate: 'M20 4v5h-5M20 9a8.4 8.4 0 1 0 .3 4.5',
};

export type IconName = keyof typeof PATHS;

export function Icon({ name }: { name: IconName }) {
  return (
    <svg class="icon" viewBox="0 0 24 24" aria-hidden="true">
      <path d={PATHS[name]} />
    </svg>
  );
}
