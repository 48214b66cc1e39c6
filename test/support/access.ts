/** Steps through the access screens that several browser tests share. */

export async function startSignUp(person, name, email) {
  await person.tap('signIn:signUp');
  await person.fill('signIn:name', name);
  await person.fill('signIn:email', email);
  await person.fill('signIn:password', crypto.randomUUID());
  await person.tap('signIn:signUp');
}

export async function enterMailedCode(person, world, email) {
  await person.fill('signIn:code.label', (await world.server.sink.takeProof(email)).code);
  await person.tap('signIn:code.submit');
}

export async function askForAccess(person, code, unit) {
  await person.fill('access:join.code', code);
  await person.fill('access:unit', unit);
  await person.tap('access:join.submit');
}

export async function fillAssociation(person) {
  await person.tap('access:create.open');
  await person.fill('access:create.name', 'WEG Lindenhof 12');
  await person.fill('access:create.management', 'buero@verwaltung.example');
  await person.fill('access:unit', 'Whg. 2');
}

export const readCheckNumber = (person) => person.text(/^(\d{4}\s){3}\d{4}$/).innerText();

/** Writes the shown recovery code down and types the groups that the app asks for. */
export async function copyRecoveryKey(person) {
  await person.sees('access:recoveryKey.keep');
  const groups = await person.text(/^[0-9A-Z]{4}$/).allInnerTexts();
  await person.tap('access:recoveryKey.written');
  await person.sees('access:recoveryKey.check');
  for (const field of await person.page.getByRole('textbox').all()) {
    const number = (await field.getAttribute('aria-label')).at(-1);
    await field.fill(groups[number - 1].toLowerCase());
  }
  return groups.join(' ');
}
