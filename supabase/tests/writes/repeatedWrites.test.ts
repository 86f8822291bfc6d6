import {loadCases} from './loadCases';

describe('the same request twice has one effect', () => {
  test.each(loadCases('repeated'))('$name', async ({arrange, expectedSecondReply}) => {
    const {send, readState} = await arrange();
    const initialState = await readState();
    const firstReply = await send();
    const expectedState = await readState();
    expect(expectedState).not.toEqual(initialState);

    const secondReply = await send();

    expect(secondReply).toEqual(expectedSecondReply ?? firstReply);
    expect(await readState()).toEqual(expectedState);
  });
});
