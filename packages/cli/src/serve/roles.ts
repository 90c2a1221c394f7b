/** What one process of `serve` does. */
export type Role = 'everything' | 'requests' | 'jobs';

export const ROLE_VARIABLE = 'POLLWITNESS_ROLE';

/** Beside requests, the tally would stall its process while that holds the append lock, and so stall them all. */
export const rolesFor = (workers: number): Role[] =>
  workers === 1 ? ['everything'] : [...Array<Role>(workers).fill('requests'), 'jobs'];

/** What a process tells the primary once it has started, or cannot. The jobs' process has no port. */
export interface StartReport {
  readonly started?: { readonly port?: number };
  readonly startFailure?: string;
}
