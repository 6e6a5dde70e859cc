// Loaded into a server, to make it fail in the ways that no call catches.

function stray() {
  Promise.reject(new SyntaxError("Maya owes £120"));
  throw new URIError("Maya's code is 123456");
}

const { stringify } = JSON;
JSON.stringify = (...given) => {
  const text = stringify(...given);
  if (!text?.includes('"Maya-link"')) return text;
  setTimeout(stray);
  throw new RangeError("There is no page for Maya");
};
