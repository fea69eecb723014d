// Stands in for the library code that is left out of the bundle. Each of its exports throws.

function failingExport(name) {
  // Named like a component, which it may stand in for.
  return function LeftOut() {
    const error = new Error(`"${name}" is left out of the bundle. See bundler/left-out.js.`);
    // The tests fail on this line, even if the caller catches the error.
    console.error(error.message);
    throw error;
  };
}

module.exports = new Proxy(
  {},
  { get: (_, name) => (name === "__esModule" ? true : failingExport(String(name))) },
);
