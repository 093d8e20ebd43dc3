/** iOS's open background tasks. Clearing the set expires them. */
export const backgroundTasks = new Set<number>();
