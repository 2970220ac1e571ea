import type { MemberNotification } from '@core/api/news';

export type NotificationHandler = (notification: MemberNotification) => void;

/** A push vendor goes behind this interface. `onReceive` and `onOpen` return the way to stop listening. */
export interface PushService {
  /** This phone's token, or `null` when the user refuses notifications. */
  register(): Promise<string | null>;
  onReceive(handler: NotificationHandler): () => void;
  onOpen(handler: NotificationHandler): () => void;
  /** Only on a service with no channel of its own. The app then polls the server's queue and hands it over. */
  deliver?: NotificationHandler;
}
