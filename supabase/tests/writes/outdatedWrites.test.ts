import {loadCases} from './loadCases';

describe('a request from an outdated screen is refused and changes nothing', () => {
  test.each(loadCases('outdated'))('$name', async ({arrange, expectedCode}) => {
    const {send, readState} = await arrange();
    const expectedState = await readState();

    await expect(send()).rejects.toThrow(expectedCode);

    expect(await readState()).toEqual(expectedState);
  });
});
