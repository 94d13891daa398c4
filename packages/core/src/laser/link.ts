import { PROTOCOLS } from './known-lasers';
import { wholeUuid, type Protocol, type Shot } from './protocol';
import { RadioError, troubleOf, type Characteristic, type Connect, type Trouble } from './radio';

export interface Connected {
  readonly make: string;
  /** Presses the laser's button from here, where the laser allows it. */
  readonly trigger?: () => Promise<void>;
}

export type LinkState = Connected | 'connecting' | Trouble;

export interface LinkHost {
  readonly connect: Connect;
  readonly wait: (milliseconds: number) => Promise<void>;
  /** A lost laser is looked for only while this holds, which spares the battery. */
  readonly isWanted: () => boolean;
  readonly onState: (state: LinkState) => void;
  readonly onShot: (shot: Shot) => void;
}

/** These pass without the app's help. Any other trouble waits for the user. */
const PASSING: readonly Trouble[] = ['out-of-reach', 'switched-off'];
const PAUSE = { first: 500, longest: 4000 };

function partsOf(protocol: Protocol, offered: readonly Characteristic[]) {
  const own = offered.filter(({ service }) => wholeUuid(service) === protocol.service);
  return new Map(own.map((each) => [wholeUuid(each.uuid), each]));
}

async function subscribe(
  offered: readonly Characteristic[],
  onShot: (shot: Shot) => void,
): Promise<Connected> {
  const protocol = PROTOCOLS.find((each) =>
    each.lengthsFrom.some((uuid) => partsOf(each, offered).get(uuid)?.listen),
  );
  if (!protocol) throw new RadioError('not-a-laser');
  const { make, lengthsFrom, settingFrom, greeting, trigger } = protocol;
  const [parts, decode] = [partsOf(protocol, offered), protocol.createDecoder()];
  const hear = (uuid: string) => (bytes: Uint8Array) => decode(uuid, bytes).forEach(onShot);

  // One at a time, since some platforms refuse a request while another is under way.
  if (settingFrom) {
    const setting = await parts.get(settingFrom)?.read?.();
    if (setting) hear(settingFrom)(setting);
    await parts.get(settingFrom)?.listen?.(hear(settingFrom));
  }
  for (const uuid of lengthsFrom) await parts.get(uuid)?.listen?.(hear(uuid));
  if (greeting) await parts.get(greeting.characteristic)?.write?.(greeting.bytes);

  const write = trigger && parts.get(trigger.characteristic)?.write;
  return { make, trigger: write && (() => write(trigger.bytes)) };
}

interface Session {
  readonly id: string;
  pause: number;
  hangUp?: () => void;
}

/** Keeps one laser connected, through its naps between rooms. */
export class LaserLink {
  private session?: Session;

  constructor(private readonly host: LinkHost) {}

  /** Does nothing while that laser is already connected or being looked for. */
  follow(id: string): void {
    if (this.session?.id === id) return;
    this.stop();
    this.session = { id, pause: PAUSE.first };
    this.host.onState('connecting');
    void this.keepConnected(this.session);
  }

  stop(): void {
    this.session?.hangUp?.();
    this.session = undefined;
  }

  private async keepConnected(session: Session): Promise<void> {
    do {
      const trouble = await this.connectUntilLost(session);
      if (this.session !== session) return;
      this.host.onState(trouble);
      if (!PASSING.includes(trouble)) break;
      await this.host.wait(session.pause);
      session.pause = Math.min(2 * session.pause, PAUSE.longest);
    } while (this.session === session && this.host.isWanted());
    if (this.session === session) this.session = undefined;
  }

  private connectUntilLost(session: Session): Promise<Trouble> {
    const { connect, onState, onShot } = this.host;
    return new Promise((resolve) => {
      let isOver = false;
      const end = (trouble: Trouble) => {
        if (isOver) return;
        isOver = true;
        connection.close();
        resolve(trouble);
      };
      session.hangUp = () => end('out-of-reach');
      const connection = connect(session.id, session.hangUp);
      connection.opened
        .then((offered) => subscribe(offered, (shot) => isOver || onShot(shot)))
        .then(
          (connected) => {
            session.pause = PAUSE.first;
            if (!isOver) onState(connected);
          },
          (error: unknown) => end(troubleOf(error)),
        );
    });
  }
}
