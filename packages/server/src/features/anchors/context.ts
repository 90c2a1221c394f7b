import type { Context } from '../../context';

/** What anchoring needs, so that the command can do without the register. */
export type AnchorContext = Pick<Context, 'db' | 'store' | 'keys' | 'trust' | 'settings' | 'now'>;
