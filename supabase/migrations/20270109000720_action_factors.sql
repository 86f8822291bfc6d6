-- Lowers each CO₂ factor that exceeded a second source. docs/estimates.md has the derivations.
-- Existing logs keep the rates stored with them.

update public.action_types set
  co2_kg_per_unit = 0.9,
  source =
    '{"en": "An Oxford University study of 55,000 people’s diets (Scarborough, 2014)",
      "fr": "Une étude de l’université d’Oxford sur l’alimentation de 55 000 personnes (Scarborough, 2014)",
      "es": "Un estudio de la Universidad de Oxford sobre la dieta de 55 000 personas (Scarborough, 2014)"}',
  assumption =
    '{"en": "For a meal with eggs or dairy, but no meat or fish. We assume it saves half of what an adult’s vegetarian day does.",
      "fr": "Pour un repas avec des œufs ou des laitages, mais sans viande ni poisson. On compte la moitié de ce qu’évite la journée végétarienne d’un adulte.",
      "es": "Para una comida con huevos o lácteos, pero sin carne ni pescado. Contamos la mitad de lo que ahorra el día vegetariano de un adulto."}'
where id = 'veggie_meal';

update public.action_types set
  co2_kg_per_unit = 1.3,
  source =
    '{"en": "An Oxford University study of 55,000 people’s diets (Scarborough, 2014)",
      "fr": "Une étude de l’université d’Oxford sur l’alimentation de 55 000 personnes (Scarborough, 2014)",
      "es": "Un estudio de la Universidad de Oxford sobre la dieta de 55 000 personas (Scarborough, 2014)"}',
  assumption =
    '{"en": "For a meal with no meat, fish, eggs or dairy. We assume it saves half of what an adult’s plant-based day does.",
      "fr": "Pour un repas sans viande, poisson, œufs ni laitages. On compte la moitié de ce qu’évite la journée 100 % végétale d’un adulte.",
      "es": "Para una comida sin carne, pescado, huevos ni lácteos. Contamos la mitad de lo que ahorra el día 100 % vegetal de un adulto."}'
where id = 'plant_meal';

update public.action_types set
  co2_kg_per_unit = 0.12,
  source =
    '{"en": "ADEME, France’s environment agency\nThe FAO, the United Nations’ food agency",
      "fr": "L’ADEME, l’agence française de la transition écologique\nLa FAO, l’agence des Nations unies pour l’alimentation",
      "es": "ADEME, la agencia francesa del medio ambiente\nLa FAO, la agencia de las Naciones Unidas para la alimentación"}'
where id = 'no_waste_lunch';

update public.action_types set
  co2_kg_per_unit = 0.179,
  source =
    '{"en": "A study of supermarket foods (Clark, 2022)",
      "fr": "Une étude sur les aliments de supermarché (Clark, 2022)",
      "es": "Un estudio sobre alimentos de supermercado (Clark, 2022)"}',
  compared_with =
    '{"en": "A portion of chocolate biscuits",
      "fr": "Une portion de biscuits au chocolat",
      "es": "Una ración de galletas de chocolate"}',
  assumption =
    '{"en": "Count one for each snack. We assume an apple takes the place of 50 g of biscuits.",
      "fr": "Compte 1 par goûter. On suppose qu’une pomme remplace 50 g de biscuits.",
      "es": "Cuenta 1 por cada merienda. Suponemos que una manzana sustituye a 50 g de galletas."}'
where id = 'seasonal_fruit';

update public.action_types set
  co2_kg_per_unit = 11,
  compared_with =
    '{"en": "Keeping a 42-watt halogen bulb for a year",
      "fr": "Garder un an une ampoule halogène de 42 watts",
      "es": "Seguir un año con una bombilla halógena de 42 vatios"}'
where id = 'led_bulb';

update public.action_types set
  co2_kg_per_unit = 0.017,
  source =
    '{"en": "The EPA, the US government’s environment agency",
      "fr": "L’EPA, l’agence américaine de l’environnement",
      "es": "La EPA, la agencia de medio ambiente de Estados Unidos"}',
  assumption =
    '{"en": "We assume a small bottle that weighs 15 g.",
      "fr": "On suppose une petite bouteille de 15 g.",
      "es": "Suponemos una botella pequeña de 15 g."}'
where id = 'recycle_plastic_bottle';

update public.action_types set
  co2_kg_per_unit = 0.067,
  source =
    '{"en": "The EPA, the US government’s environment agency\nThe Container Recycling Institute, a US charity",
      "fr": "L’EPA, l’agence américaine de l’environnement\nLe Container Recycling Institute, une association américaine",
      "es": "La EPA, la agencia de medio ambiente de Estados Unidos\nEl Container Recycling Institute, una ONG de Estados Unidos"}',
  assumption =
    '{"en": "We assume a jar or bottle weighs about 220 g.",
      "fr": "On suppose qu’un bocal ou une bouteille pèse environ 220 g.",
      "es": "Suponemos que un frasco o una botella pesa unos 220 g."}'
where id = 'recycle_glass';

update public.action_types set
  co2_kg_per_unit = 18,
  -- "reacondicionado" is wider than a catalogue row at 200% text size.
  name = name || '{"es": "Elegir un móvil usado y revisado en vez de nuevo"}'
where id = 'refurbished_phone';

update public.action_types set
  co2_kg_per_unit = 0.19,
  source =
    '{"en": "Two estimates for bottled water, quoted by the company RWL Water",
      "fr": "Deux estimations pour l’eau en bouteille, citées par l’entreprise RWL Water",
      "es": "Dos estimaciones para el agua embotellada, citadas por la empresa RWL Water"}'
where id = 'refill_bottle';

update public.action_types set
  co2_kg_per_unit = 0.129,
  assumption =
    '{"en": "A half load uses less than a full one, but more than half as much. We assume that waiting saves 40% of one wash’s water and electricity.",
      "fr": "Une demi-charge consomme moins qu’une pleine, mais plus de la moitié. On suppose qu’attendre évite 40 % de l’eau et de l’électricité d’une lessive.",
      "es": "Media carga gasta menos que una llena, pero más de la mitad. Suponemos que esperar ahorra el 40 % del agua y la electricidad de un lavado."}'
where id = 'full_load';

-- The app now shows a saving that rounds to zero as "under 0.01 kg".
update public.action_types set
  assumption =
    '{"en": "Count the minutes the lights stay off. We assume three LED bulbs.",
      "fr": "Compte les minutes où la lumière reste éteinte. On suppose trois ampoules LED.",
      "es": "Cuenta los minutos que la luz pasa apagada. Suponemos tres bombillas LED."}'
where id = 'lights_off';

update public.action_types set
  assumption =
    '{"en": "We assume you would have used the tap. This saves a lot of water, but only a little CO₂.",
      "fr": "On suppose que tu aurais utilisé le robinet. Tu économises beaucoup d’eau, mais peu de CO₂.",
      "es": "Suponemos que habrías usado el grifo. Ahorras mucha agua, pero poco CO₂."}'
where id = 'rainwater';
