// These are the demo's test logins. They exist only in the local Auth emulator.

const loginOf = (name) => ({ email: `${name}@kerbtime.example`, password: 'kerbtime' });

export const DISPATCHER_LOGIN = loginOf('dispatcher');

/** The first driver is for you to sign in as. The simulator drives as the next two. */
export const DEMO_DRIVERS = [
  { name: 'Marc Vidal', phone: '+376300001', login: loginOf('driver') },
  { name: 'Núria Font', phone: '+376300002', login: loginOf('nuria') },
  { name: 'João Pires', phone: '+376300003', login: loginOf('joao') },
  { name: 'Claire Roux', phone: '+376300004', login: loginOf('claire') },
  { name: 'Pau Serra', phone: '+376300005', login: loginOf('pau') },
];
