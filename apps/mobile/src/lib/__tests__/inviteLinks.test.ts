import {buildInviteLink, readInvite} from '../inviteLinks';

const CODE = 'K7MPQ2XWAB';
const ONE_TIME = 'K7MPQ2XWABCD34EF';

describe.each([CODE, ONE_TIME])('the code %s', code => {
  const link = buildInviteLink(code);
  const [head, tail] = [code.slice(0, 5), code.slice(5)];

  test.each([
    link,
    `kelpling://join/${code}`,
    `www.site.invalid/join/${code}`,
    link.toLowerCase(),
    link.toUpperCase(),
    `  ${link}\n`,
    `${link}.`,
    `(${link})`,
    `«\u00a0${link}\u00a0»`,
    `\u200e${link}\u200b`,
    `${link}🐢`,
    `${link}/?from=chat`,
    `${link} thanks`,
    buildInviteLink(` ${head} ${tail}.`),
    `[07/01, 09:12] Ada: Join “Sea Rangers” on Kelpling! Paste the code ${code}. ${link}`,
    `Join “${buildInviteLink('AAAAAAAAAA')}” on Kelpling!\n${link}`,
  ])('is read from the link in %j', text => {
    expect(readInvite(text)).toEqual({code, isLink: true});
  });

  test.each([
    code,
    code.toLowerCase(),
    ` ${code}. `,
    `“${code}”`,
    `${head} ${tail}`,
    `${head}-${tail}`.toLowerCase(),
    `${head}–${tail}`,
    [...code].join(' '),
    `Code: ${code}`,
    `Code: ${head} ${tail}.`,
    `The waste management club is ${code.toLowerCase()}!`,
  ])('is read from %j, which could also be a name', text => {
    expect(readInvite(text)).toEqual({code, isLink: false});
  });
});

test('a name that looks like a code is not taken for a link', () => {
  expect(readInvite('Sea Rangers')).toEqual({code: 'SEARANGERS', isLink: false});
});

test.each(['', 'Eco Club', 'École Jean-Jaurès', '100%', 'kelpling://other', CODE.slice(1)])(
  '%j holds no invite',
  text => {
    expect(readInvite(text)).toBeNull();
  },
);

test.each(['', '%E0%A4%A', '../..', CODE.slice(3), 'A'.repeat(100_000)])(
  'damaged link %# gives an empty code',
  rest => {
    expect(readInvite(buildInviteLink(rest))).toEqual({code: '', isLink: true});
  },
);
