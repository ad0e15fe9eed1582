import { relayClientFactory } from '../client/SocketRelayClient';
import { portableCryptography } from '../crypto/portableCryptography';
import { LINK_LIFETIMES_MS } from '../limits';
import { startShareHost } from '../owner/startShareHost';
import { openCode, openLink } from '../viewer/DocumentSession';
import { imageOf, MemoryLinkStore, MemoryPageSource, seededCryptography } from './adapters';
import { MemoryRelay } from './MemoryRelay';
import { TestClock } from './TestClock';

export const PIN = '4821';

/** The owner's phone. `kill` is a process that dies: no goodbye, no further write and no further timer. */
export class TestPhone {
  events = [];
  private sockets = [];

  constructor(world, { seed, ...pages }) {
    this.world = world;
    this.pages = new MemoryPageSource(pages);
    this.store = new MemoryLinkStore(this.pages);
    this.cryptography = seededCryptography(seed);
    this.me = { deviceId: `id of ${seed}`, displayName: seed };
  }

  get state() {
    return this.host.state.getState();
  }

  get link() {
    return this.state.links[0];
  }

  get quick() {
    return this.state.quickShares[0];
  }

  async start(offsetMs = 0) {
    const { world, cryptography, sockets } = this;
    const life = (this.life = { isOver: false, timers: [] });
    const base = (this.clock = world.clock.device?.(offsetMs) ?? world.clock);
    const clock = {
      now: () => base.now(),
      after(delayMs, task) {
        const cancel = life.isOver ? () => {} : base.after(delayMs, task);
        life.timers.push(cancel);
        return cancel;
      },
    };
    const whileAlive = (action) => (argument) =>
      life.isOver ? new Promise(() => {}) : this.store[action](argument);
    function WebSocket(url) {
      const socket = new world.WebSocket(url);
      sockets.push(socket);
      return {
        set binaryType(type) {
          socket.binaryType = type;
        },
        addEventListener: (type, listener) =>
          socket.addEventListener(type, (event) => life.isOver || listener(event)),
        send: (frame) => life.isOver || socket.send(frame),
        close: () => socket.close(),
      };
    }
    this.host = await startShareHost({
      store: { load: whileAlive('load'), save: whileAlive('save'), remove: whileAlive('remove') },
      pages: this.pages,
      connect: relayClientFactory({ WebSocket, cryptography, clock }),
      cryptography,
      clock,
    });
    this.host.onEvent((event) => this.events.push(event.type));
    return this;
  }

  kill() {
    this.life.isOver = true;
    for (const cancel of this.life.timers) cancel();
    for (const socket of this.sockets.splice(0)) socket.close();
  }

  restart(offsetMs) {
    this.kill();
    return this.start(offsetMs);
  }

  /** `change` is a new name or new page ids, or null to delete it. */
  changeDocument(id, change, successors) {
    this.pages.changed.set(id, change ? { ...this.pages.find(id), ...change } : undefined);
    return this.host.followDocuments(successors);
  }

  createLink(settings = {}) {
    const { relay } = this.world;
    return this.host.createLink({
      relay,
      pages: this.pages.pagesOf(),
      lifetimeMs: LINK_LIFETIMES_MS.day,
      pin: PIN,
      ...settings,
    });
  }

  async startQuickShare() {
    this.host.startQuickShare({ relay: this.world.relay, pages: this.pages.pagesOf() });
    await this.world.until(() => this.quick.status !== 'starting');
    return this.quick;
  }
}

/** Phones and viewers around one relay, in memory or real. */
export class World {
  private sessions = [];
  private phones = [];

  constructor({ relay, WebSocket, clock, until }) {
    Object.assign(this, { relay, WebSocket, clock, until });
    this.options = { WebSocket, clock, cryptography: portableCryptography, browser: 'Safari on iOS' };
  }

  addPhone(settings = {}) {
    const phone = new TestPhone(this, { seed: `phone ${this.phones.length}`, ...settings });
    this.phones.push(phone);
    return phone.start();
  }

  /** Wraps a session, with its state one dot away. */
  follow(session) {
    this.sessions.push(session);
    const viewer = {
      session,
      phases: [],
      get state() {
        return session.state.getState();
      },
      reaches: (phase, limitMs) => this.until(() => viewer.state.phase === phase, limitMs),
      receives: (position) => this.until(() => viewer.state.pages.get(position)?.page),
      holds: (position, image) => image.equals(viewer.state.pages.get(position).page),
      submit: async (pin) => {
        session.submitPin(pin);
        await this.until(() => !viewer.state.checking);
        return viewer.state;
      },
    };
    session.state.subscribe(({ phase }) => phase === viewer.phases.at(-1) || viewer.phases.push(phase));
    return viewer;
  }

  open(url, options = {}) {
    return this.follow(openLink(url, { ...this.options, ...options }));
  }

  type(code, options = {}) {
    return this.follow(openCode(this.relay, code, { ...this.options, ...options }));
  }

  async atPin(url, options) {
    const viewer = this.open(url, options);
    await viewer.reaches('pin');
    return viewer;
  }

  /** A viewer who is past the PIN and has the first page. */
  async reading(url, options) {
    const viewer = await this.atPin(url, options);
    await viewer.submit(PIN);
    await viewer.receives(0);
    return viewer;
  }

  close() {
    for (const session of this.sessions) session.close();
    for (const phone of this.phones) phone.kill();
  }
}

export function memoryWorld() {
  const clock = new TestClock();
  const memory = new MemoryRelay(clock);
  const { network } = memory;
  network.delayMs = 40;
  const until = (condition, limitMs) => clock.until(condition, limitMs);
  const world = new World({ relay: 'https://relay.test', WebSocket: network.WebSocket, clock, until });
  // Viewers draw their backoff at random, and no run may differ from the last.
  world.options.cryptography = {
    ...portableCryptography,
    randomBytes: seededCryptography('viewers').randomBytes,
  };
  return Object.assign(world, { memory, network, restartRelay: () => memory.restart() });
}

/** A phone with one live link, on the in-memory relay. */
export async function sharing(settings = {}, pages = {}) {
  const world = memoryWorld();
  const phone = await world.addPhone(pages);
  const link = await phone.createLink(settings);
  await world.until(() => phone.link.status === 'live');
  return { world, phone, link, clock: world.clock, network: world.network };
}

export const pageOf = (page, pageBytes) => imageOf('passport', page, 'page', pageBytes);
