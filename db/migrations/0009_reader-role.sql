-- The server's role. Roles belong to the cluster, so another database may have created it already.

DO $$
BEGIN
  IF to_regrole('catalog_reader') IS NULL THEN
    CREATE ROLE catalog_reader NOLOGIN;
  END IF;
EXCEPTION
  WHEN duplicate_object OR unique_violation THEN
    NULL; -- A concurrent migration of another database created it.
  WHEN insufficient_privilege THEN
    RAISE EXCEPTION 'У пользователя % нет права создавать роли. Попросите администратора PostgreSQL выполнить «CREATE ROLE catalog_reader NOLOGIN;» и повторите migrate.', current_user;
END $$;

GRANT SELECT ON current_release, current_release_rows TO catalog_reader;
