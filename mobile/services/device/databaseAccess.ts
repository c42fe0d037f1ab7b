export const MAX_DATABASES: number = Infinity;

/** Whether the system may remove the databases and leave the app signed in. */
export const DATABASES_MAY_VANISH: boolean = false;

/** What the start is waiting for. */
export type Obstacle = 'otherTab' | 'network';

/** Resolves once databases can be opened, and only by this copy of the app. The error's message is for the user. */
export async function claimDatabases(_onWaiting: (obstacle: Obstacle) => void): Promise<void> {}
