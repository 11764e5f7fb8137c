-- Every screen of the quiz: the choices that lead to it and the cards that they suggest, as getSuggestedOptions
-- of src/domain/quiz.ts. A screen with more than 8 cards blocks publishing and is not expanded, which bounds the
-- view at 585 rows.
CREATE VIEW internal.quiz_screens AS
WITH RECURSIVE cards AS MATERIALIZED (
  SELECT id, internal.get_step_order(step) AS step_order, parent_option_ids FROM options WHERE published
), screens (choice_ids, card_ids) AS (
  SELECT '{}'::uuid[], ARRAY(SELECT id FROM cards WHERE step_order = 1 AND parent_option_ids = '{}')
  UNION ALL
  SELECT choice_ids || card_id, ARRAY(
    SELECT id FROM cards
    WHERE step_order = cardinality(choice_ids) + 2
      AND (parent_option_ids = '{}' OR parent_option_ids && (choice_ids || card_id))
  )
  FROM screens, unnest(card_ids) AS card_id
  WHERE cardinality(choice_ids) < 3 AND cardinality(card_ids) <= 8
)
SELECT choice_ids, card_ids FROM screens;

CREATE VIEW internal.quiz_paths AS
SELECT choice_ids || card_id AS option_ids
FROM internal.quiz_screens, unnest(card_ids) AS card_id
WHERE cardinality(choice_ids) = 3;

CREATE VIEW internal.paths_without_route AS
SELECT option_ids
FROM internal.quiz_paths
WHERE internal.sort_ids(option_ids) NOT IN (SELECT internal.sort_ids(option_ids) FROM routes);

-- A generated route has no weights of its own: src/domain/weights.ts computes them from its options.
CREATE OR REPLACE FUNCTION generate_routes() RETURNS TABLE ("добавлено" integer, "убрано" integer)
LANGUAGE sql SET search_path = public SET jit = off AS $$
  WITH inserted AS (
    INSERT INTO routes (option_ids, weights, inherits_weights)
    SELECT option_ids, '{}', true FROM internal.paths_without_route
    ON CONFLICT DO NOTHING
    RETURNING id
  ), deleted AS (
    DELETE FROM routes
    WHERE internal.is_generated_row(to_jsonb(routes))
      AND internal.sort_ids(option_ids) NOT IN (SELECT internal.sort_ids(option_ids) FROM internal.quiz_paths)
    RETURNING id
  )
  SELECT (SELECT count(*) FROM inserted), (SELECT count(*) FROM deleted);
$$;
COMMENT ON FUNCTION generate_routes IS 'Даёт маршруты новым путям и убирает маршруты исчезнувших, кроме настроенных вручную.';

CREATE OR REPLACE VIEW route_list ("путь", "веса", "настроен вручную", id) AS
SELECT internal.format_path(option_ids), weights, NOT internal.is_generated_row(to_jsonb(routes)), id
FROM routes
ORDER BY 1;
COMMENT ON VIEW route_list IS 'Маршруты с названиями карточек. В столбце «веса» только то, что задано вручную.';
COMMENT ON COLUMN route_list.id IS 'Код маршрута в routes.';
