import { createHmac } from 'node:crypto';
import type { HmacHex } from '../../../core/entryCode.ts';

export const hmacHex: HmacHex = (key, message) => createHmac('sha256', key).update(message).digest('hex');
