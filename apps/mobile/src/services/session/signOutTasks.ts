type Task = () => unknown;

const tasks = new Set<Task>();

/** For what an account leaves outside its stored values and queries, such as scheduled reminders. */
export const onSignOut = (task: Task): void => void tasks.add(task);

export const runSignOutTasks = (): Promise<unknown> => Promise.allSettled([...tasks].map(async task => task()));
