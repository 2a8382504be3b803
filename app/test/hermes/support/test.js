// node:test, as far as a name and a function. A test that takes Node's context runs only there.
const declared = [];

export function test(name, check) {
  if (check.length === 0) declared.push({ name, check });
}

export const takeDeclaredTests = () => declared.splice(0);
