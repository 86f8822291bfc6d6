-- `substring` matches inside any word, `word` matches a whole word or its plural, and `exception`
-- is a harmless start of a word or phrase, removed before the other two are matched.
create type private.term_kind as enum ('substring', 'word', 'exception');

-- Any letter may be repeated or masked by an asterisk, and a space is optional. In a `word`, a
-- consonant that is exactly doubled spells another word (cull, Putta), so it does not match.
create function private.build_term_pattern(term text, kind private.term_kind) returns text
language sql immutable
return replace(
  case kind
    when 'substring' then regexp_replace(term, '[a-z]', '[\&*]+', 'g')
    when 'word' then regexp_replace(
      regexp_replace(term, '[^aeiou ]', '[\&*](?:\&\&+)?', 'g'), '[aeiou]', '[\&*]+', 'g'
    )
    else term
  end,
  ' ', ' ?'
);

create table private.filter_terms (
  -- Lower case without accents; ñ is written ny.
  term text primary key check (term ~ '^[a-z]+( [a-z]+)*$'),
  kind private.term_kind not null,
  pattern text not null generated always as (private.build_term_pattern(term, kind)) stored
);
alter table private.filter_terms enable row level security;

-- Adapted from the English, French and Spanish lists of naughty-words 1.2.0, the "List of Dirty,
-- Naughty, Obscene, and Otherwise Bad Words" by Shutterstock and contributors, CC BY 4.0
-- (https://creativecommons.org/licenses/by/4.0/). The selection and the additions are
-- model-written. A term that is also a name, a place or an everyday word in one of the three
-- languages (Dick, Kike, Concha, Negro, con, bite) appears only within a phrase.
insert into private.filter_terms (kind, term)
select kind::private.term_kind, regexp_split_to_table(terms, ',\s+')
from (values
  -- English
  ('substring', 'arsehole, asshole, bitch, blowjob, bollock, bullshit, butthole, cocksuck, cumshot,
    cunt, dickhead, dildo, dumbass, ejaculat, faggot, fuck, gangbang, handjob, hentai, jackass,
    masturbat, nigga, nigger, orgasm, paedophil, pedophil, phuck, pornhub, pornograph, shitface,
    shithead, shithole'),
  ('word', 'anal, anus, arse, ass, asses, ass hat, ass wipe, ball sack, bastard, bdsm, beaner,
    b i t c h, biatch, big cock, big dick, big tits, blow job, boob, boobies, btch, clit, clitoris,
    cock, darkie, deep throat, dick face, dick head, dip shit, douche bag, erotic, fag, fat ass, fck,
    fcking, fcuk, f u c k, fuk u, fuk you, fuking, fxck, genitals, hitler, horny, idiot, incest,
    is a dick, jerk off, jizz, kill yourself, kkk, kys, milf, my dick, nazi, neo nazi,
    nudes, orgy, paedo, paki, penis, piss, porn, porno, porn star, pussies, pussy, rag head, rape,
    rapist, retard, retarded, sex, sexy, shemale, sh it, shite, shitty, sieg heil, slut, slutty,
    spastic, spic, suck dick, suck my, sucks, tits, titties, tosser, towel head, tranny, twat,
    vagina, vulva, wank, wanker, wanking, wetback, white power, whore'),
  ('exception', 'assess, blue tits, de cock, dildora, footed boobies, great tits, oilseed rape,
    pussy cat, pussy willow, rape seed, scunthorpe, shiite, single sex, snigger'),
  -- French
  ('substring', 'branlette, branleur, branleuse, connard, connasse, emmerd, encule, enfoire,
    pouffiasse, putain, salopard'),
  ('word', 'batard, bougnoule, branler, chiasse, chier, couille, cul, est con, fdp, fils de pute,
    foutre, gouine, gros con, grosse bite, grosse conne, ma bite, merde, merdeuse, merdeux, nique ta,
    nique ta mere, ntm, pede, petasse, petit con, pute, salaud, sale arabe, sale con, sale conne,
    sale juif, sale negre, sale noir, salope, sexe, suce, ta bite, ta chatte, ta gueule, tapette,
    trou du cul, un con, une conne'),
  ('exception', 'aucun retard, bitche, carottes rapees, cul de sac, de retard, des retards, di pede,
    du retard, en retard, fromage rape, le retard, les retards, sans retard, suce sur erdre,
    ton retard, tout retard, un retard'),
  -- Spanish
  ('substring', 'chupapolla, gilipolla, hijaputa, hijoputa, hijueputa, jilipolla, lameculo, malparid,
    mariconazo, mierda, pendeja, pendejo, soplapolla'),
  ('word', 'bastardo, bollera, cabron, cabrona, cabrones, chinga, chingada, chinga tu madre, cojones,
    concha de tu madre, concha tu madre, conyo, culero, culo, follar, hdp, hija de puta,
    hijo de puta, idiota, imbecil, imbecile, joder, la polla, la verga, mamada, maricon, maricones,
    mi polla, pedo, pene, prostituta, puta, puta madre, puto, ramera, sexo, subnormal, sudaca,
    tetas, zorra'),
  ('exception', 'cuntis')
) lists (kind, terms);
