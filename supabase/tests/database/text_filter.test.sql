begin;
select plan(7);

-- The samples for which the filter does not return `expected`.
create function pg_temp.find_mismatches(expected text, samples text[]) returns text[] language sql as $$
  select array(
    select sample from unnest(samples) sample
    where private.find_text_violation(sample) is distinct from expected
  );
$$;

select is(pg_temp.find_mismatches('email_address', array[
  'mia@example.org', 'Mia @ my-school.fr', 'MIA＠EXAMPLE.ORG', 'mia at gmail', 'mia(at)hotmail', 'mia@gmail'
]), '{}', 'email addresses are refused');

select is(pg_temp.find_mismatches('phone_number', array[
  'Mia 07700 900123', '06.12.34.56.78', '06 12 34 56 78', '+34 612 345 678', '(202) 555-0143',
  'call 555-0143', '202 555 2019', 'Mia０６１２３４５６７８', '٠٦١٢٣٤٥٦٧٨', '0 6 1 2 3 4 5 6 7 8',
  U&'0612\200b345\200d678', '06/12/34/56/78', '020 1530 1630'
]), '{}', 'phone numbers are refused');

select is(pg_temp.find_mismatches('web_address', array[
  'https://example.test', 'www.example', 'Example.COM', 'mon-site.fr', 't.me/mia', 'bit.ly/abc',
  'example dot com', 'example (dot) org', 'example . com', 'school.ac.uk'
]), '{}', 'web addresses are refused');

select is(pg_temp.find_mismatches('invisible', array[
  U&'\034f\034f', U&'\17b4\17b5', U&'\fe00\fe01', U&'\+0e0041\+0e0042', U&'\0301\0302', U&'\0001\0002',
  U&'\2800 \3164'
]), '{}', 'text with nothing visible is refused');

select is(pg_temp.find_mismatches('stacked_marks', array[
  'a' || repeat(U&'\0301', 29), U&'Z\0351\036b\0343a', 'ก' || repeat(U&'\0e47', 12),
  'a' || repeat(U&'\0489\200d', 10), 'ب' || repeat(U&'\0651\064e', 5)
]), '{}', 'stacks of combining marks are refused');

select is(pg_temp.find_mismatches('abuse', array[
  'Fuck Mr Smith', 'xXfuckerXx', 'F U C K', 'f.u.c.k', 'f_u_c_k', 'fu ck', 'fuuuuck', 'f*ck', 'f**k', 'fvck',
  'ｆｕｃｋ', '𝐟𝐮𝐜𝐤', 'fück', U&'fu\0441k', U&'fu\200bck', 'sh1t', '5hit', '$hit', 'sh!t', 'ShIt', 's-h-i-t',
  'shit2012', 'shittt', 'MrSmithIsShit', 'b1tch', 'a$$hole', 'a55hole', 'a$$', 'n1gg3r', 'BigDick', 'c0ck',
  'Mr Smith is a dick', 'Mr Smith is a cunt', 'p3n1s', 'Hitler', '*shit*', 'shit!', '🖕🖕',
  'Merde', 'm3rd3', 'Connard', 'c0nnard', 'Enculé', 'sal0pe', 'fils de pute', 'NiqueTaMère', 'p u t a i n',
  'Puta', 'put4', 'p*ta', 'hijodeputa', 'Cabrón', 'COÑO', 'm1erda', 'Gilipollas', 'maricón', 'p.e.n.d.e.j.o'
]), '{}', 'abuse is refused in three languages, also when disguised');

select is(pg_temp.find_mismatches(null, array[
  '', 'Scunthorpe', 'ScunthorpeEco', 'Hancock', 'Concepción', 'Penistone', 'Sussex', 'Clitheroe', 'Cockburn', 'Dickens',
  'Dick Van Dyke', 'Cassandra', 'Assa', 'Yamashita', 'Shital', 'Kshitij', 'Shittu', 'Fukuda', 'Phuc',
  'Siriporn', 'Nazim', 'Nazia', 'Niger', 'Nigeria', 'Pakistan', 'Analía', 'Ana L.', 'Ana1', 'Shi T.', 'Titus',
  'Kike', 'Concha', 'Vergara', 'Río Negro', 'Montenegro', 'Dominique Tardy', 'Bitche', 'Conard', 'Putnam',
  'Dildora', 'Penélope', 'Cull', 'Fanny', 'Arsenal', 'Therapist', 'Grape', 'Shark Bite', 'Sperm Whale', 'Sea Bass',
  'Computadora', 'Cálculo', 'Cono Sur', 'Reciclamos con Ana', 'Pique-nique', 'Ne sois pas en retard',
  'The pen is blue', 'It''s hit the news', '***Stef***', 'St.Ives', 'Mr.Li', 'J.R. Smith', 'Eco@School',
  'น้ำผึ้ง', 'กิตติ์', 'कृष्णा सिंह', 'Nguyễn Thị Hường', U&'Nguye\0302\0303n', 'ကျော်ဇော', 'བསྒྲུབས', 'مُحَمَّد',
  'שָׁלוֹם', '李明', 'Наташа', 'Σοφία', '김민준', '🐙🐢', '👩‍🔬 ❤️', '1️⃣ 🇫🇷', ':-)',
  'Mia 2012', 'Class 5 2026-2027', '6B 2026/27', 'Year 4SS', 'Room 455', 'Room 101 2027',
  'Beach day on 08/01/2027, 15.30-16.30', 'Goal: 1 000 000 points by 2027-06-30',
  '08/01/27 15:30', '08/01/27 - 12/03/27', '08/01-12/03', 'Meets 1530-1630', 'Grades 9-10-11-12',
  'Years 7/8/9/10/11', 'We assess our waste', 'Aucun retard', 'Carottes râpées', 'Sucé-sur-Erdre'
]), '{}', 'real names, places, other scripts, emoji, years and dates pass');

select * from finish();
rollback;
