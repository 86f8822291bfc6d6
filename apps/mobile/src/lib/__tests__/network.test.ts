import {once} from 'node:events';
import {createServer} from 'node:http';
import {onlineManager} from '@tanstack/react-query';
import {guardedFetch} from '../network';

jest.mock('../config', () => ({}));

let project;
let outsider;

async function listen() {
  const answer = jest.fn((_request, response) => response.end('{}'));
  const server = createServer(answer);
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return {server, answer, url: `http://127.0.0.1:${server.address().port}`};
}

beforeEach(async () => {
  [project, outsider] = await Promise.all([listen(), listen()]);
  jest.requireMock('../config').SUPABASE_URL = project.url;
});

afterEach(() => {
  jest.useRealTimers();
  for (const {server} of [project, outsider]) server.close().closeAllConnections();
});

test("the project's answer comes back, and shows that the app is online", async () => {
  onlineManager.setOnline(false);
  expect(await (await guardedFetch(`${project.url}/rest/v1`)).json()).toEqual({});
  expect(onlineManager.isOnline()).toBe(true);
});

test.each(['', '{"id":'])(
  'a reply that Android cuts off at %j with no error counts as a lost connection',
  async part => {
    project.answer.mockImplementation((_request, response) => response.end(part));
    onlineManager.setOnline(true);
    await expect(guardedFetch(`${project.url}/rest/v1/rpc/my_profile`)).rejects.toThrow();
    expect(onlineManager.isOnline()).toBe(false);
  },
);

describe.each([
  ['an address', () => outsider.url],
  ['a URL', () => new URL(outsider.url)],
  ['a Request', () => new Request(outsider.url)],
  [
    'a redirect',
    () => {
      project.answer.mockImplementation((_request, response) =>
        response.writeHead(307, {Location: outsider.url}).end(),
      );
      return project.url;
    },
  ],
])('%s that leads to another origin', (_, target) => {
  test('is refused, and nothing is sent there', async () => {
    await expect(guardedFetch(target())).rejects.toThrow();
    expect(outsider.answer).not.toHaveBeenCalled();
  });

  test('planted fault: gets there by a plain fetch', async () => {
    await fetch(target());
    expect(outsider.answer).toHaveBeenCalled();
  });
});
