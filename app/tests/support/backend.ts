const { outside } = globalThis;

/** The real server, new for each test, and this phone's way to it, with switches for delay, outage and refusal. */
export const backend = { server: null, link: null };

export async function startBackend(server = outside.startTestServer()) {
  backend.server = await server;
  backend.link = await outside.openFaultyLink(backend.server.url);
}

export async function stopBackend() {
  await backend.link.close();
  await backend.server.close();
}

/** Members who use the API directly. The first owns their household. */
export const createHousehold = (...names) =>
  outside.createHousehold(backend.server, ...names);
