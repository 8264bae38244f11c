import { onWritten } from '../counting/onWritten';
import { BANS } from '../limits/restrictions';
import { settleBan } from './settleBan';

export const onBanWritten = onWritten(BANS, settleBan, { timeoutSeconds: 540 });
