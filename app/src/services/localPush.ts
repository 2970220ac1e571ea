import type { MemberNotification } from '@core/api/news';
import { randomToken } from '../native/crypto';
import { createEmitter } from '../utils/emitter';
import type { NotificationHandler, PushService } from './push';

interface LocalPush extends Required<PushService> {
  /** Scripts a tap on a notification in the system's tray. */
  open: NotificationHandler;
}

/** Emits what it is handed: the server's queue in the app, a script in tests. */
export function createLocalPush({ permitted = true } = {}): LocalPush {
  const received = createEmitter<MemberNotification>();
  const opened = createEmitter<MemberNotification>();
  return {
    register: async () => (permitted ? `local-${randomToken(16)}` : null),
    onReceive: received.subscribe,
    onOpen: opened.subscribe,
    deliver: notification => permitted && received.emit(notification),
    open: opened.emit,
  };
}
