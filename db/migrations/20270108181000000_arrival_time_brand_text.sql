-- Up Migration

-- The bundled first-class guide says 10 minutes. Text that staff have saved is kept.
UPDATE brand_section
SET body = jsonb_build_object(
    'ko', replace(body ->> 'ko', '15분', '10분'),
    'en', replace(body ->> 'en', '15 minutes', '10 minutes')
  )
WHERE page_name = 'location' AND kind = 'hero' AND version = 1;
