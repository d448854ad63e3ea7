// A logged error or warning fails its test: React's of a repeated key, or of an update outside `act`.
import { format } from "node:util";

let logged = [];

/** Checks that an error with that `text` was logged, and so lets it pass. */
export function expectLogged(text) {
  expect(logged.map(({ message }) => message)).toContainEqual(expect.stringContaining(text));
  logged = logged.filter(({ message }) => !message.includes(text));
}

function refuseLoggedErrors() {
  const stacks = logged.splice(0).map(({ stack }) => stack);
  if (stacks.length > 0) throw new Error(`Errors were logged:\n\n${stacks.join("\n\n")}`);
}

export function watchConsole() {
  function keep(...parts) {
    const entry = new Error(format(...parts));
    Error.captureStackTrace(entry, keep);
    logged.push(entry);
  }
  Object.assign(console, { error: keep, warn: keep });
  afterEach(refuseLoggedErrors);
  afterAll(refuseLoggedErrors);
}
