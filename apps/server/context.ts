import type { Clock } from "./adapters/clock";
import type { CodeSender } from "./adapters/code-sender";
import type { Database } from "./adapters/database";
import type { Log } from "./adapters/log";
import type { Maps } from "./adapters/maps";
import type { PaymentGateway } from "./adapters/payment-gateway";
import type { PhotoStore } from "./adapters/photo-store";
import type { PushChannel } from "./adapters/push-channel";
import type { Senders } from "./adapters/senders";
import type { Settings } from "./settings";

/** Everything that a feature may touch outside itself. */
export interface Context {
  settings: Settings;
  /** PUBLIC_URL, or else the listening address once there is one. */
  publicUrl: string;
  db: Database;
  /** Rejects unless the database can be written to. */
  checkDatabase(): Promise<void>;
  clock: Clock;
  log: Log;
  /** For any mail or text. */
  senders: Senders;
  codeSender: CodeSender;
  maps: Maps;
  photoStore: PhotoStore;
  /** Only with a push vendor. */
  push?: PushChannel;
  gateway: PaymentGateway;
}

/** The signed-in user behind a request. */
export interface Viewer {
  id: string;
  isOperator: boolean;
}

/** Work that falls due. Several servers may run one task at once, and any run may be cut short. */
export interface DueTask {
  name: string;
  /** How long to rest once nothing is due. */
  everyMs: number;
  /** It acts on no deadline, so it goes on while a leap of the clock holds other work back. */
  ignoresLeaps?: true;
  /** For how long it stands back while another task has a backlog. */
  patienceMs?: number;
  /** Does a bounded amount, and resolves to how much that was. */
  run(context: Context): Promise<number>;
}
