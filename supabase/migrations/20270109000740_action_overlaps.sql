-- Makes one event fit only one action: by a shared limit where the units and limits agree, and
-- otherwise by names that exclude each other and a rule in "How we estimate this".

update public.action_types set limit_group = 'garment', max_per_day = 4
where id in ('secondhand_clothes', 'mend_clothes');

update public.action_types set
  name =
    '{"en": "Eat leftovers at home instead of a new meal",
      "fr": "Manger des restes à la maison plutôt qu’un nouveau plat",
      "es": "Comer sobras en casa en vez de una comida nueva"}'
where id = 'leftovers';

update public.action_types set
  name =
    '{"en": "Have your usual canteen meal with no waste",
      "fr": "Prendre ton repas habituel à la cantine sans rien jeter",
      "es": "Tomar tu menú habitual del comedor sin tirar nada"}'
where id = 'no_waste_lunch';

update public.action_types set
  name =
    '{"en": "Have a glass of tap water instead of a fizzy drink",
      "fr": "Boire un verre d’eau du robinet plutôt qu’un soda",
      "es": "Beber un vaso de agua del grifo en vez de un refresco"}'
where id = 'water_not_soda';

update public.action_types set
  name =
    '{"en": "Save electricity in a way not listed here (check the meter)",
      "fr": "Économiser l’électricité d’une autre façon (regarde le compteur)",
      "es": "Ahorrar electricidad de otra forma (mira el contador)"}'
where id = 'meter_saving';

update public.action_types set
  name =
    '{"en": "Mend a piece of clothing that you already wear",
      "fr": "Réparer un vêtement que tu portes déjà",
      "es": "Arreglar una prenda que ya usas"}'
where id = 'mend_clothes';

update public.action_types set
  name =
    '{"en": "Take a shower instead of your usual bath",
      "fr": "Prendre une douche plutôt que ton bain habituel",
      "es": "Darte una ducha en vez de tu baño habitual"}'
where id = 'shower_not_bath';

update public.action_types
set assumption = jsonb_build_object(
  'en', concat(assumption ->> 'en', ' ', en),
  'fr', concat(assumption ->> 'fr', ' ', fr),
  'es', concat(assumption ->> 'es', ' ', es)
)
from (values
  ( '{veggie_meal,plant_meal,leftovers,no_waste_lunch}',
    'Log each meal under one action only.',
    'Note chaque repas dans une seule action.',
    'Registra cada comida en una sola acción.'),
  ( '{bus,train}',
    'A trip that replaces a flight has its own action.',
    'Un trajet qui remplace un vol a sa propre action.',
    'Un viaje que sustituye a un vuelo tiene su propia acción.'),
  ( '{train_not_plane}',
    'Log each trip once, and not also as a train or bus ride.',
    'Note chaque voyage une fois, sans le compter aussi comme trajet en train ou en bus.',
    'Registra cada viaje una vez, sin contarlo también como trayecto en tren o autobús.'),
  ( '{water_not_soda}',
    'Water from a bottle that you logged as a refill doesn’t count again.',
    'L’eau d’une gourde déjà notée ne compte pas une deuxième fois.',
    'El agua de una botella que ya registraste como rellenada no cuenta otra vez.'),
  ( '{refill_bottle}',
    'Water that replaces a fizzy drink has its own action.',
    'L’eau qui remplace un soda a sa propre action.',
    'El agua que sustituye a un refresco tiene su propia acción.'),
  ( '{mend_clothes}',
    'A piece that you have just logged as second-hand doesn’t count again.',
    'Un vêtement que tu viens de noter comme achat d’occasion ne compte pas une deuxième fois.',
    'Una prenda que acabas de registrar como de segunda mano no cuenta otra vez.'),
  ( '{shorter_shower}',
    'A shower that replaces a bath has its own action.',
    'Une douche qui remplace un bain a sa propre action.',
    'Una ducha que sustituye a un baño tiene su propia acción.'),
  ( '{shower_not_bath}',
    'Don’t log it as a shorter shower too.',
    'Ne la note pas aussi comme douche raccourcie.',
    'No la registres también como ducha acortada.'),
  ( '{heating_down}',
    'It only counts on a day when the heating is on.',
    'Ça ne compte que les jours où le chauffage est allumé.',
    'Solo cuenta los días en que la calefacción está encendida.'),
  ( '{led_bulb,fix_drip}',
    'Only one person at home should log it, and only once.',
    'Une seule personne du foyer doit le noter, et une seule fois.',
    'Solo debe registrarlo una persona de la casa, y una sola vez.'),
  ( '{air_dry,wash_30,lights_off,standby_off,fan_not_ac,meter_saving,compost,washing_up_bowl,
      full_load,kettle,rainwater}',
    'If you did it together at home, only one of you should log it.',
    'Si vous l’avez fait à plusieurs à la maison, une seule personne doit le noter.',
    'Si fue cosa de varios en casa, solo debe registrarlo una persona.')
) as counting_rules (ids, en, fr, es)
where id = any (ids::text[]);
