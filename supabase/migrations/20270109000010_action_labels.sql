alter table public.action_types
  -- Fits a half-width tile on Home.
  add column short_name jsonb check (short_name ?& '{en,fr,es}'),
  -- For each language, space-separated search terms that the names lack.
  add column search_words jsonb not null default '{"en": "", "fr": "", "es": ""}'
    check (search_words ?& '{en,fr,es}'),
  -- Actions that can describe the same event. Their amounts count against one daily limit, so they
  -- have the same max_per_day.
  add column limit_group text check (limit_group ~ '^[A-Za-z0-9_-]{1,64}$');

update public.action_types t
set short_name = jsonb_build_object('en', en, 'fr', fr, 'es', es)
from (values
  ('cycle', 'Cycle', 'Vélo', 'Bici'),
  ('walk', 'Walk', 'À pied', 'A pie'),
  ('scoot', 'Scoot', 'Trottinette', 'Patinete'),
  ('bus', 'Bus', 'Bus', 'Autobús'),
  ('tram_metro', 'Tram, metro', 'Tram, métro', 'Tranvía, metro'),
  ('train', 'Train', 'Train', 'Tren'),
  ('car_share', 'Shared lift', 'Trajet partagé', 'Ir juntos'),
  ('train_not_plane', 'No flight', 'Sans avion', 'Sin avión'),
  ('veggie_meal', 'Veggie meal', 'Repas végé', 'Sin carne'),
  ('plant_meal', 'Vegan meal', 'Repas végan', 'Menú vegano'),
  ('veggie_burger', 'Veggie burger', 'Burger végé', 'Burger vegetal'),
  ('plant_milk', 'Plant milk', 'Lait végétal', 'Leche vegetal'),
  ('leftovers', 'Leftovers', 'Restes', 'Sobras'),
  ('no_waste_lunch', 'No food waste', 'Zéro gaspi', 'Sin tirar nada'),
  ('seasonal_fruit', 'Fruit snack', 'Fruit', 'Fruta'),
  ('water_not_soda', 'No fizzy drink', 'Sans soda', 'Sin refresco'),
  ('air_dry', 'Air-dry', 'Linge à l’air', 'Ropa al aire'),
  ('wash_30', 'Cool wash', 'Lavage 30 °C', 'Lavar a 30 °C'),
  ('heating_down', 'Heating down', 'Chauffage', 'Un grado menos'),
  ('lights_off', 'Lights off', 'Lumières', 'Apagar luces'),
  ('screens_off', 'Console off', 'Sans console', 'Sin consola'),
  ('fan_not_ac', 'Fan', 'Ventilateur', 'Ventilador'),
  ('led_bulb', 'LED bulb', 'Ampoule LED', 'Bombilla LED'),
  ('meter_saving', 'Meter', 'Compteur', 'Contador'),
  ('recycle_can', 'Cans', 'Canettes', 'Latas'),
  ('recycle_plastic_bottle', 'Plastic', 'Plastique', 'Plástico'),
  ('recycle_glass', 'Glass', 'Verre', 'Vidrio'),
  ('compost', 'Compost', 'Compost', 'Compost'),
  ('secondhand_clothes', 'Second-hand', 'Seconde main', 'Ropa usada'),
  ('mend_clothes', 'Mending', 'Couture', 'Arreglar ropa'),
  ('refurbished_phone', 'Used phone', 'Téléphone', 'Móvil usado'),
  ('borrow_book', 'Book swap', 'Livre prêté', 'Libro prestado'),
  ('shorter_shower', 'Quick shower', 'Douche courte', 'Ducha corta'),
  ('shower_not_bath', 'No bath', 'Sans bain', 'Sin bañera'),
  ('washing_up_bowl', 'Washing-up', 'Vaisselle', 'Lavar platos'),
  ('refill_bottle', 'Refill', 'Gourde', 'Rellenar'),
  ('full_load', 'Full load', 'Pleine charge', 'Carga llena'),
  ('kettle', 'Kettle', 'Bouilloire', 'Hervidor'),
  ('fix_drip', 'Drip fixed', 'Fuite réparée', 'Sin goteo'),
  ('rainwater', 'Rainwater', 'Eau de pluie', 'Agua de lluvia')
) as short_names (id, en, fr, es)
where t.id = short_names.id;

-- Actions that an operator added.
update public.action_types set short_name = name where short_name is null;
alter table public.action_types alter column short_name set not null;

update public.action_types
set limit_group = 'meat_free_meal', max_per_day = 2
where id in ('veggie_meal', 'plant_meal', 'veggie_burger');

create or replace function private.action_type_json(action_type public.action_types) returns jsonb
language sql stable set search_path = '' as $$
  select jsonb_build_object(
    'id', action_type.id,
    'category', action_type.category,
    'name', action_type.name,
    'shortName', action_type.short_name,
    'searchWords', action_type.search_words,
    'icon', action_type.icon,
    'unit', action_type.unit,
    'itemNoun', action_type.item_noun,
    'pointsPerUnit', action_type.points_per_unit,
    'co2KgPerUnit', action_type.co2_kg_per_unit,
    'typicalAmount', action_type.typical_amount,
    'maxPerDay', action_type.max_per_day,
    'limitGroup', action_type.limit_group,
    'requiresReview', action_type.requires_review,
    'bonusQuestionId', action_type.bonus_question_id,
    'active', action_type.active,
    'comparedWith', action_type.compared_with,
    'assumption', action_type.assumption,
    'source', action_type.source
  );
$$;
