/** The system's periodic run of the app in the background. Both calls are idempotent. */
export interface BackgroundTask {
  /** Resolves to the task's name. The registration outlives the app's process. */
  registerTask(): Promise<string>;
  unregisterTask(): Promise<void>;
}
