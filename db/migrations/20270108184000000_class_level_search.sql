-- Up Migration

-- The search columns now include the level. Only the application can build them,
-- so its worker does when the server starts. The epoch is due on any process's clock.
SELECT graphile_worker.add_job('indexClasses', run_at => 'epoch')
WHERE EXISTS (SELECT FROM dance_class);
