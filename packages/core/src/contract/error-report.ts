// What an error report may hold, for the server and the app. Anything not named here is left out:
// a message can quote a row, an address or an amount, and no pattern finds a name.

export interface Frame {
  filename?: string;
  function?: string;
  lineno?: number;
  colno?: number;
}

const IDENTIFIER = /^[A-Za-z_$][\w$]{0,63}$/;
const SCRIPT = /^node:|\.([cm]?[jt]sx?|bundle|jsbundle)$/;

/** The name of an error's class. */
export function errorType(name: unknown): string {
  return typeof name === 'string' && IDENTIFIER.test(name) ? name : 'Error';
}

/** Places in code. A browser may give the page's address as a frame, which can hold a token. */
export function codeFrames(frames: readonly Frame[] = []): Frame[] {
  return frames
    .filter(({ filename = '' }) => SCRIPT.test(filename) && !/[?#]/.test(filename))
    .map(({ filename, function: name, lineno, colno }) => ({
      filename,
      function: name,
      lineno,
      colno,
    }));
}
