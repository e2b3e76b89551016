/** Fails a test that logs an error, which is how React and the libraries report misuse. */
const { format } = require('node:util');

const logged = [];

// Throwing here could be swallowed by the code under test.
console.error = (...parts) => logged.push(new Error(`console.error: ${format(...parts)}`));

function failIfLogged() {
  const [first] = logged.splice(0);
  if (first) throw first;
}

afterEach(failIfLogged);
afterAll(failIfLogged);
