create function private.has_email_address(folded text) returns boolean
language sql immutable
return folded ~ '\w ?@ ?\w[\w ]*\.[a-z]{2}'
  or folded ~ '(@|\m(at|arobase|arroba)\M)\W*(gmail|hotmail|icloud|outlook|proton|yahoo)';

-- A bare domain needs a known ending, because "St.Ives" and "Mr.Li" have the same form.
create function private.has_web_address(folded text) returns boolean
language sql immutable
return folded ~ '[a-z]://|\mwww ?\.|\w\.[a-z]{2,}/\w'
  or folded ~ '\w\.(app|biz|blog|com|dev|edu|gov|info|link|net|online|org|shop|site|xyz)\M'
  or folded ~ '\w{2}\.(ar|au|be|ca|cc|ch|cl|co|es|eu|fr|gg|ie|io|me|mx|nl|nz|ru|tk|tv|uk|us)\M'
  or folded ~ '\w\W+(dot|point|punto|\.)\W+(com|fr|net|org)\M';

create function private.has_phone_number(folded text) returns boolean
language plpgsql immutable set search_path = '' as $$
declare
  year constant text := '(?:19|20)\d\d';
  non_phone_numbers constant text := concat_ws('|',
    year || '[ /]+' || year,
    '\d\d?[ ./]\d\d?[ ./]' || year,
    year || '[ ./]\d\d?[ ./]\d\d?',
    '(?<!/)[0-3]?\d/[0-3]?\d(?:/\d\d)?(?!/)', -- 08/01/27
    '\d\d?\.\d\d \d\d?\.\d\d', -- 15.30-16.30
    '(?<!\d )[01]\d[0-5][05] [01]\d[0-5][05]', -- 1530-1630
    '9[ /]10[ /]11', -- Grades 9-10-11-12
    '[1-9]\d{0,2}(?:[ .]?\d00)(?:[ .]?000)+' -- 1 500 000
  );
  digit constant text := '(?:\d[ ./()_]{0,3})';
  remainder text := regexp_replace(
    translate(folded, '٠١٢٣٤٥٦٧٨٩۰۱۲۳۴۵۶۷۸۹०१२३४५६७८९', repeat('0123456789', 3)),
    '(?<!\d)(?:' || non_phone_numbers || ')(?!\d)', '#', 'g'
  );
begin
  -- Seven digits make a local number, unless four of them are a year: "Room 101 2027".
  return remainder ~ (digit || '{9}')
    or regexp_replace(remainder, '(?<!\d)' || year || '(?!\d)', '#', 'g') ~ (digit || '{7}');
end;
$$;

-- The words of `visible_text` in two readings: with digits and symbols as separators, and as the
-- letters that they resemble.
create function private.decode_words(visible_text text) returns text
language plpgsql immutable set search_path = '' as $$
declare
  -- Separators between single characters, as in "w.o.r.d".
  letter_separators constant text := '(?<=(?:^|[^[:alnum:]''*@$!])[[:alnum:]])[ ._/+]+'
    '(?=[[:alnum:]](?![[:alnum:]*@$]))';
  -- "4SS" and "A55" name a class or a room.
  class_codes constant text := '\m(?:\d+[a-z]{0,2}|[a-z]\d+)\M|\d{3,}';
  outer_symbols constant text := '(?<![[:alnum:]*!])[*!]+|[*!]+(?![[:alnum:]*!])';
  words text := private.fold_text(replace(lower(visible_text), 'ñ', 'ny'));
begin
  words := regexp_replace(words, letter_separators, '', 'g');
  words := regexp_replace(words, class_codes || '|' || outer_symbols, ' ', 'g');
  return concat_ws(' | ',
    regexp_replace(words, '[^[:alpha:]]+', ' ', 'g'),
    regexp_replace(
      -- The letters after `v` are Cyrillic, then Greek.
      translate(words, '013457@$!vаеіокрсѕтухαεικορτυ', 'oieastasiuaeiokpcstyxaeikoptu'),
      '[^[:alpha:]*]+', ' ', 'g'
    )
  );
end;
$$;

create function private.get_terms_pattern(term_kind private.term_kind) returns text
language plpgsql stable set search_path = '' as $$
begin
  return (
    select '(?:' || coalesce(string_agg(pattern, '|'), '$.') || ')'
    from private.filter_terms
    where kind = term_kind
  );
end;
$$;

create function private.has_abuse(visible_text text) returns boolean
language plpgsql stable set search_path = '' as $$
declare
  camel_case_split text := regexp_replace(visible_text, '([[:lower:]])([[:upper:]])', '\1 \2', 'g');
  words text := regexp_replace(
    private.decode_words(visible_text) || ' | ' || private.decode_words(camel_case_split),
    '\m' || private.get_terms_pattern('exception') || '(?!s\M)', '|', 'g'
  );
begin
  return visible_text ~ '[🖕卐]'
    or words ~ private.get_terms_pattern('substring')
    or words ~ ('\m' || private.get_terms_pattern('word') || 's?\M');
end;
$$;

-- One of TEXT_VIOLATIONS in @kelpling/rules, or null if other users may see `raw_text`.
create function private.find_text_violation(raw_text text) returns text
language plpgsql stable set search_path = '' as $$
declare
  -- Control characters and Unicode's default-ignorable code points.
  ignorable constant text := '[\u0001-\u0008\u000e-\u001f\u007f-\u009f\u00ad\u034f\u061c\u115f\u1160'
    '\u17b4\u17b5\u180b-\u180f\u200b-\u200f\u202a-\u202e\u2060-\u206f\u3164\ufe00-\ufe0f\ufeff\uffa0'
    '\ufff0-\ufffc\U0001bca0-\U0001bca3\U0001d173-\U0001d17a\U000e0000-\U000e0fff]';
  marks constant text := private.get_combining_mark_ranges();
  visible_text text := regexp_replace(left(raw_text, private.get_raw_text_max()), ignorable, '', 'g');
  folded text := private.fold_text(visible_text);
begin
  return case
    when raw_text = '' then null
    when visible_text !~ ('[^\s\u00a0\u2800\U0001d159' || marks || ']') then 'invisible'
    -- A Burmese or Tibetan syllable can carry five marks; a composed Latin letter never three.
    when visible_text ~ ('[\u0300-\u036f]{3}|[' || marks || ']{6}') then 'stacked_marks'
    when private.has_email_address(folded) then 'email_address'
    when private.has_web_address(folded) then 'web_address'
    when private.has_phone_number(folded) then 'phone_number'
    when private.has_abuse(visible_text) then 'abuse'
  end;
end;
$$;

create function private.require_allowed_text(raw_text text, error_code text) returns void
language plpgsql stable set search_path = '' as $$
declare
  violation text := private.find_text_violation(raw_text);
begin
  if violation is not null then
    perform private.refuse(error_code, jsonb_build_object('violation', violation));
  end if;
end;
$$;

-- Lets sign-up refuse a name before the account exists.
create function public.check_display_name(display_name text) returns void
language sql stable security definer set search_path = '' as $$
  select private.require_allowed_text(private.tidy_display_name(display_name), 'invalid_display_name');
$$;
grant execute on function public.check_display_name to anon, authenticated;
