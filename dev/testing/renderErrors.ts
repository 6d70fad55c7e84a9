// React logs each error that a boundary catches, as the first value after the format string.
const CAUGHT_ERROR_TEXT = 'using the error boundary you provided';

let caughtErrors: unknown[] = [];
let isErrorExpected = false;

/** Makes the current test fail unless an error boundary catches an error. */
export function expectRenderError(): void {
  isErrorExpected = true;
}

/** Fails a test in which an error boundary catches an error, since its fallback would hide it. */
export function failTestsOnRenderErrors(): void {
  const logError = console.error;
  console.error = (message: unknown, ...values: unknown[]) => {
    const isCaughtError = values.some(
      (value) => typeof value === 'string' && value.includes(CAUGHT_ERROR_TEXT),
    );
    if (isCaughtError) caughtErrors.push(values[0]);
    else logError(message, ...values);
  };

  beforeEach(() => {
    caughtErrors = [];
    isErrorExpected = false;
  });

  afterEach(() => {
    if (isErrorExpected) expect(caughtErrors).not.toHaveLength(0);
    else if (caughtErrors.length > 0) throw caughtErrors[0];
  });
}
