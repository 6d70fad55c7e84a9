/** The account's access to the project has ended. */
export class ReadOnlyProjectError extends Error {
  constructor(projectId: string) {
    super(`Project "${projectId}" is read-only or no longer on the device`);
  }
}
