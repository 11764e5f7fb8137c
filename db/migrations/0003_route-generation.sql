-- Every screen of the quiz: the choices that lead to it and the cards that it shows.
-- A screen with more than 8 cards blocks publishing and is not expanded, which bounds the view at 585 rows.
CREATE VIEW internal.quiz_screens AS
WITH RECURSIVE screens (choice_ids, card_ids) AS (
  SELECT '{}'::uuid[], ARRAY(SELECT id FROM options WHERE published AND step = 'hero' AND parent_option_ids = '{}')
  UNION ALL
  SELECT choice_ids || card_id, ARRAY(
    SELECT id FROM options
    WHERE published
      AND internal.get_step_order(step) = cardinality(choice_ids) + 2
      AND (parent_option_ids = '{}' OR parent_option_ids && (choice_ids || card_id))
  )
  FROM screens, unnest(card_ids) AS card_id
  WHERE cardinality(choice_ids) < 3 AND cardinality(card_ids) <= 8
)
SELECT choice_ids, card_ids FROM screens;

CREATE VIEW internal.paths_without_route AS
SELECT choice_ids || card_id AS option_ids
FROM internal.quiz_screens, unnest(card_ids) AS card_id
WHERE cardinality(choice_ids) = 3
  AND internal.sort_ids(choice_ids || card_id) NOT IN (SELECT internal.sort_ids(option_ids) FROM routes);

CREATE FUNCTION internal.compute_route_weights(option_ids uuid[]) RETURNS jsonb
LANGUAGE sql STABLE
RETURN (
  SELECT coalesce(jsonb_object_agg(tag, weight), '{}')
  FROM (
    SELECT tag, max(steps.route_weight) AS weight
    FROM options JOIN steps ON steps.id = options.step, unnest(options.tags) AS tag
    WHERE options.id = ANY (option_ids)
    GROUP BY tag
  ) AS tag_weights
);

-- A route is tuned when weights differs from generated_weights. Tuned routes are never outdated.
CREATE VIEW internal.outdated_routes AS
SELECT id, expected_weights
FROM routes, internal.compute_route_weights(option_ids) AS expected_weights
WHERE weights = generated_weights AND weights <> expected_weights;

CREATE FUNCTION generate_routes() RETURNS TABLE ("добавлено" integer, "пересчитано" integer)
LANGUAGE sql SET search_path = public AS $$
  WITH inserted AS (
    INSERT INTO routes (option_ids, weights, generated_weights)
    SELECT option_ids, weights, weights
    FROM internal.paths_without_route, internal.compute_route_weights(option_ids) AS weights
    ON CONFLICT DO NOTHING
    RETURNING id
  ), updated AS (
    UPDATE routes SET weights = expected_weights, generated_weights = expected_weights
    FROM internal.outdated_routes
    -- The second condition is rechecked against a route that a concurrent transaction has just tuned.
    WHERE routes.id = outdated_routes.id AND weights = generated_weights
    RETURNING routes.id
  )
  SELECT (SELECT count(*) FROM inserted), (SELECT count(*) FROM updated);
$$;
