import path from 'node:path';

/** npm runs scripts in the package's root, and passes the caller's directory as INIT_CWD. */
export function resolveCallerPath(argument: string): string {
  return path.resolve(process.env.INIT_CWD ?? '.', argument);
}
