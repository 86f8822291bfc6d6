-- Model-written corrections. Stored and queued answers hold a choice's index, so a question is
-- reworded in place only if every index keeps its meaning. Otherwise it is retired.

update public.action_types t
set bonus_question_id = replacement.question_id
from (values
  ('bus', 'transport_street_lane'),
  ('tram_metro', 'transport_empty_seats'),
  ('train_not_plane', 'transport_train_or_plane'),
  ('water_not_soda', 'food_wrapping'),
  ('air_dry', 'energy_laundry_steps'),
  ('fan_not_ac', 'energy_fan_or_air_conditioner'),
  ('secondhand_clothes', 'waste_polyester'),
  ('mend_clothes', 'waste_circular_economy'),
  ('fix_drip', 'water_steady_drip')
) as replacement (action_type_id, question_id)
where t.id = replacement.action_type_id;

update public.bonus_questions set active = false
where id in (
  -- A second choice is defensible.
  'food_hot_drinks', 'food_potatoes_or_rice', 'water_dripping_tap', 'water_brushing_teeth',
  -- The answer disagrees with an action's factor or with another question.
  'transport_fast_train_or_plane', 'energy_fans', 'energy_line_drying',
  -- The figure omits the thicker bags that were sold instead.
  'waste_bag_charge'
);

update public.bonus_questions q
set source = credit.source
from (values
  ('food_pack_dates', 'London Borough of Bromley'),
  ('energy_iceland', 'Orkustofnun, nea.is'),
  ('energy_led_life', 'ENERGY STAR'),
  ('waste_glass_lives', 'FEVE')
) as credit (id, source)
where q.id = credit.id;

update public.bonus_questions q
set
  source = correction.source,
  text = correction.text::jsonb,
  choices = correction.choices::jsonb,
  explanation = correction.explanation::jsonb
from (values
( 'transport_e_scooter', 'ADEME, Impact CO₂',
  '{"en": "In France, what causes most of an electric scooter’s carbon footprint?",
    "fr": "En France, d’où vient l’essentiel de l’empreinte carbone d’une trottinette électrique ?",
    "es": "En Francia, ¿de dónde viene casi toda la huella de carbono de un patinete eléctrico?"}',
  '[{"en": "Building it", "fr": "De sa fabrication", "es": "De fabricarlo"},
    {"en": "Charging it", "fr": "De ses recharges", "es": "De cargarlo"},
    {"en": "Delivering it to the shop", "fr": "De sa livraison au magasin", "es": "De llevarlo a la tienda"}]',
  0,
  '{"en": "Building the scooter causes about 90% of its footprint. The longer it lasts, the greener each ride gets.",
    "fr": "La fabrication représente environ 90 % de son empreinte. Plus la trottinette dure, plus chaque trajet est écolo.",
    "es": "Fabricarlo supone cerca del 90 % de su huella. Cuanto más dura, más ecológico es cada viaje."}'),

( 'transport_rail_power', 'IEA 2019',
  '{"en": "What powers most of the world’s passenger travel by train?",
    "fr": "Dans le monde, quelle énergie assure la plupart des voyages en train ?",
    "es": "¿Con qué energía se hace la mayoría de los viajes en tren del mundo?"}',
  '[{"en": "Diesel", "fr": "Le diesel", "es": "Diésel"},
    {"en": "Coal", "fr": "Le charbon", "es": "Carbón"},
    {"en": "Natural gas", "fr": "Le gaz naturel", "es": "Gas natural"},
    {"en": "Electricity", "fr": "L’électricité", "es": "Electricidad"}]',
  3,
  '{"en": "By 2019, about three quarters of it was electric. Those trains get cleaner whenever electricity does.",
    "fr": "En 2019, environ les trois quarts de ces voyages étaient électriques. Plus l’électricité est propre, plus ces trains le sont.",
    "es": "En 2019, unas tres cuartas partes de esos viajes ya eran eléctricos. Cuanto más limpia es la electricidad, más lo son esos trenes."}'),

( 'food_farmland', 'Our World in Data 2024',
  '{"en": "Of all the land on Earth that people can live on, about how much is used for farming?",
    "fr": "Sur toutes les terres habitables de la planète, quelle part sert à l’agriculture et à l’élevage, environ ?",
    "es": "De toda la tierra habitable del planeta, ¿qué parte se usa para cultivos y ganado, más o menos?"}',
  '[{"en": "A twentieth", "fr": "Un vingtième", "es": "Una vigésima parte"},
    {"en": "A fifth", "fr": "Un cinquième", "es": "Una quinta parte"},
    {"en": "Nearly half", "fr": "Presque la moitié", "es": "Casi la mitad"},
    {"en": "Nearly all of it", "fr": "Presque la totalité", "es": "Casi toda"}]',
  2,
  '{"en": "Nearly half. That is why what we put on our plates can leave more room for nature.",
    "fr": "Presque la moitié. Voilà pourquoi le contenu de nos assiettes peut laisser plus de place à la nature.",
    "es": "Casi la mitad. Por eso lo que ponemos en el plato puede dejar más sitio a la naturaleza."}'),

( 'energy_cooler_wash', 'Which? 2022; Defra 2008',
  '{"en": "About how much energy do you save by washing clothes at 30 °C instead of 40 °C?",
    "fr": "Combien d’énergie économises-tu, environ, en lavant le linge à 30 °C plutôt qu’à 40 °C ?",
    "es": "¿Cuánta energía ahorras, más o menos, al lavar la ropa a 30 °C en vez de a 40 °C?"}',
  '[{"en": "Almost none", "fr": "Presque rien", "es": "Casi nada"},
    {"en": "About a tenth", "fr": "Un dixième", "es": "Una décima parte"},
    {"en": "About a third", "fr": "Un tiers", "es": "Un tercio"},
    {"en": "About four fifths", "fr": "Quatre cinquièmes", "es": "Cuatro quintos"}]',
  2,
  '{"en": "About a third. Most of a washing machine’s energy goes into warming the water, not turning the drum.",
    "fr": "Environ un tiers. Un lave-linge dépense surtout son énergie à chauffer l’eau, pas à faire tourner le tambour.",
    "es": "Cerca de un tercio. La lavadora gasta su energía sobre todo en calentar el agua, no en girar el tambor."}'),

( 'energy_heat_pump', 'Our World in Data 2026',
  '{"en": "From the same electricity, how much warmth does a heat pump give, compared with a plain electric heater?",
    "fr": "Avec autant d’électricité, combien de chaleur fournit une pompe à chaleur, par rapport à un simple radiateur électrique ?",
    "es": "Con la misma electricidad, ¿cuánto calor da una bomba de calor, comparada con una estufa eléctrica normal?"}',
  '[{"en": "Half as much", "fr": "Deux fois moins", "es": "La mitad"},
    {"en": "About the same", "fr": "Presque autant", "es": "Casi el mismo"},
    {"en": "25% more", "fr": "25 % de plus", "es": "Un 25 % más"},
    {"en": "3 to 4 times as much", "fr": "3 à 4 fois plus", "es": "De 3 a 4 veces más"}]',
  3,
  '{"en": "Three to four times as much. It moves warmth in from outdoors, like a fridge working backwards.",
    "fr": "Trois à quatre fois plus. Elle va chercher la chaleur dehors, comme un frigo qui marcherait à l’envers.",
    "es": "De tres a cuatro veces más. Trae el calor de fuera, como una nevera que funcionara al revés."}'),

( 'energy_sunlight', 'Sandia National Laboratories',
  '{"en": "How long does the sunlight reaching Earth take to bring as much energy as all humans use in a year?",
    "fr": "En combien de temps le soleil apporte-t-il sur Terre autant d’énergie que l’humanité en utilise en un an ?",
    "es": "¿Cuánto tarda el sol en traer a la Tierra tanta energía como usa toda la humanidad en un año?"}',
  '[{"en": "A few seconds", "fr": "Quelques secondes", "es": "Unos segundos"},
    {"en": "A few hours", "fr": "Quelques heures", "es": "Unas horas"},
    {"en": "A few weeks", "fr": "Quelques semaines", "es": "Unas semanas"},
    {"en": "Many months", "fr": "Plusieurs mois", "es": "Muchos meses"}]',
  1,
  '{"en": "A few hours at most, less than a school day. There is plenty of sunshine to go round!",
    "fr": "Quelques heures tout au plus, moins qu’une journée d’école. Il y a du soleil pour tout le monde !",
    "es": "Unas horas como mucho, menos que un día de clase. ¡Hay sol de sobra para todos!"}'),

( 'energy_wind_cost', 'IRENA 2022',
  '{"en": "Between 2010 and 2021, what happened to the cost of electricity from wind turbines on land?",
    "fr": "Entre 2010 et 2021, comment a évolué le coût de l’électricité des éoliennes terrestres ?",
    "es": "Entre 2010 y 2021, ¿qué pasó con el coste de la electricidad de los aerogeneradores en tierra?"}',
  '[{"en": "It fell by about 70%", "fr": "Il a baissé d’environ 70 %", "es": "Bajó cerca de un 70 %"},
    {"en": "It fell by about 10%", "fr": "Il a baissé d’environ 10 %", "es": "Bajó cerca de un 10 %"},
    {"en": "It rose by about 10%", "fr": "Il a augmenté d’environ 10 %", "es": "Subió cerca de un 10 %"},
    {"en": "It rose by about 70%", "fr": "Il a augmenté d’environ 70 %", "es": "Subió cerca de un 70 %"}]',
  0,
  '{"en": "It fell by almost 70%. Taller towers and longer blades catch more wind.",
    "fr": "Il a baissé de presque 70 %. Des mâts plus hauts et des pales plus longues captent plus de vent.",
    "es": "Bajó casi un 70 %. Las torres más altas y las aspas más largas atrapan más viento."}'),

( 'waste_cotton_bag', 'Miljøstyrelsen 2018; Environment Agency 2011',
  '{"en": "How many times must you use a cotton bag before it beats throwaway plastic bags for the climate?",
    "fr": "Combien de fois faut-il utiliser un sac en coton pour qu’il soit meilleur pour le climat que des sacs jetables ?",
    "es": "¿Cuántas veces hay que usar una bolsa de algodón para que sea mejor para el clima que las de usar y tirar?"}',
  '[{"en": "Only about 2", "fr": "Environ 2", "es": "Solo unas 2"},
    {"en": "About 5", "fr": "Environ 5", "es": "Unas 5"},
    {"en": "About 15", "fr": "Environ 15", "es": "Unas 15"},
    {"en": "50 or more", "fr": "50 ou plus", "es": "50 o más"}]',
  3,
  '{"en": "A Danish study found about 50 times, and an English one about 130. The best bag is the one you already have.",
    "fr": "Environ 50 fois selon une étude danoise, et 130 selon une étude anglaise. Le meilleur sac, c’est celui que tu as déjà.",
    "es": "Unas 50 veces según un estudio danés, y unas 130 según uno inglés. La mejor bolsa es la que ya tienes."}'),

( 'waste_phone_materials', 'ADEME 2022',
  '{"en": "You choose a refurbished phone over a new one. About how much raw material does that save for each year you use it?",
    "fr": "Tu choisis un téléphone reconditionné plutôt qu’un neuf. Combien de matières premières économises-tu par année d’utilisation, environ ?",
    "es": "Eliges un móvil reacondicionado en vez de uno nuevo. ¿Cuánta materia prima ahorras por cada año de uso, más o menos?"}',
  '[{"en": "200 g", "fr": "200 g", "es": "200 g"},
    {"en": "2 kg", "fr": "2 kg", "es": "2 kg"},
    {"en": "15 kg", "fr": "15 kg", "es": "15 kg"},
    {"en": "80 kg", "fr": "80 kg", "es": "80 kg"}]',
  3,
  '{"en": "Nearly 80 kg, the weight of a grown-up! A lot of rock is dug up to get the metals in one small phone.",
    "fr": "Près de 80 kg, le poids d’un adulte ! Il faut extraire beaucoup de roche pour les métaux d’un petit téléphone.",
    "es": "Casi 80 kg, ¡lo que pesa un adulto! Hay que excavar mucha roca para sacar los metales de un solo móvil."}'),

( 'waste_plastic_uses', 'Geyer, Jambeck & Law 2017',
  '{"en": "In 2015, what was the biggest use of the world’s new plastic?",
    "fr": "En 2015, à quoi servait surtout le plastique neuf dans le monde ?",
    "es": "En 2015, ¿en qué se usó más plástico nuevo en el mundo?"}',
  '[{"en": "Clothes", "fr": "Aux vêtements", "es": "En ropa"},
    {"en": "Toys", "fr": "Aux jouets", "es": "En juguetes"},
    {"en": "Cars", "fr": "Aux voitures", "es": "En coches"},
    {"en": "Packaging", "fr": "Aux emballages", "es": "En envases"}]',
  3,
  '{"en": "Packaging took just over a third of it. Choosing loose fruit or a refill really does help.",
    "fr": "Les emballages en utilisaient un peu plus du tiers. Choisir le vrac ou une recharge, ça aide vraiment.",
    "es": "Los envases se llevaron algo más de un tercio. Comprar a granel o rellenar un envase ayuda de verdad."}'),

( 'waste_wardrobes', 'WRAP 2022',
  '{"en": "In a UK study, how many of the clothes in people’s wardrobes had not been worn for a year?",
    "fr": "Selon une étude britannique, quelle part des vêtements dans les placards n’avait pas été portée depuis un an ?",
    "es": "Según un estudio británico, ¿cuántas prendas del armario llevaban un año sin usarse?"}',
  '[{"en": "One in ten", "fr": "Un sur dix", "es": "Una de cada diez"},
    {"en": "One in four", "fr": "Un sur quatre", "es": "Una de cada cuatro"},
    {"en": "Six in ten", "fr": "Six sur dix", "es": "Seis de cada diez"},
    {"en": "Nine in ten", "fr": "Neuf sur dix", "es": "Nueve de cada diez"}]',
  1,
  '{"en": "About one in four. Swap yours or give them away, and they could become someone’s new favourites.",
    "fr": "Environ un sur quatre. Échange ou donne les tiens : ils deviendront peut-être les préférés de quelqu’un.",
    "es": "Cerca de una de cada cuatro. Intercambia o regala las tuyas: pueden ser las nuevas favoritas de alguien."}')
) as correction (id, source, text, choices, correct_index, explanation)
where q.id = correction.id and q.correct_index = correction.correct_index;
