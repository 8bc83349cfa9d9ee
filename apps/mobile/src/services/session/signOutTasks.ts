type Task = () => unknown;

const tasks = new Set<Task>();

/** Adds a task that runs at sign-out, such as cancelling the scheduled reminders. */
export const onSignOut = (task: Task): void => void tasks.add(task);

export const runSignOutTasks = (): Promise<unknown> => Promise.allSettled([...tasks].map(async task => task()));
