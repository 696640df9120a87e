-- The generator of the profiles baseline and scale10. Row counts are proportional to squadra.scale, and every other
-- value is a function of squadra.random_seed, the row's index and the current date.
CREATE FUNCTION pg_temp.scale_count(baseline_count int) RETURNS int LANGUAGE sql STABLE
RETURN baseline_count * current_setting('squadra.scale')::int;

-- Uniform in [0, 1). A hash, unlike random(), does not depend on the order in which rows are evaluated.
CREATE FUNCTION pg_temp.draw_fraction(attribute text, index bigint) RETURNS float8 LANGUAGE sql STABLE
RETURN (hashint8extended(index, hashtextextended(attribute, current_setting('squadra.random_seed')::bigint)) & 4294967295) / 4294967296::float8;

-- In [1, upper_bound]. A skew of 1 is uniform, and a greater one favours small results.
CREATE FUNCTION pg_temp.draw_integer(attribute text, index bigint, upper_bound int, skew float8 DEFAULT 1) RETURNS int LANGUAGE sql STABLE
RETURN 1 + floor(upper_bound * pg_temp.draw_fraction(attribute, index) ^ skew)::int;

-- Earlier choices are more frequent.
CREATE FUNCTION pg_temp.draw_choice(attribute text, index bigint, choices text[]) RETURNS text LANGUAGE sql STABLE
RETURN choices[pg_temp.draw_integer(attribute, index, cardinality(choices), 1.5)];

-- One of 480 surnames.
CREATE FUNCTION pg_temp.draw_surname(attribute text, index bigint) RETURNS text LANGUAGE sql STABLE
RETURN pg_temp.draw_choice(attribute || ' stem', index,
    '{Ross,Bianc,Ferr,Roman,Colomb,Marin,Brun,Gall,Cost,Fabbr,Ventur,Zanard,D’Angel,Mor,Barbier,Font,Sant,Marian,Rinald,Carus,
      Martin,Leon,Long,Gentil,Vital,Lombard,Serr,Coppol,De Sant,Marches,Paris,Vill,Cont,Farin,Mont,Test,Grass,Pellegr,Palumb,Silvestr}')
  || pg_temp.draw_choice(attribute || ' suffix', index, '{i,ini,etti,elli,oni,ari,ucci,otti,ani,esi,acci,ò}');

-- A time between 08:00 and 18:00 of day.
CREATE FUNCTION pg_temp.draw_working_time(attribute text, index bigint, day date) RETURNS timestamptz LANGUAGE sql STABLE
RETURN day + time '08:00' + interval '1 second' * pg_temp.draw_integer(attribute, index, 36000);
