/** Its message is one line that tells the developer what to do. */
export class StartupError extends Error {}
