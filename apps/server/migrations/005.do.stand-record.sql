ALTER TABLE stands
  ADD lot text,
  ADD land_class text NOT NULL DEFAULT 'forest'
    CHECK (land_class IN ('forest', 'mire', 'rock', 'field', 'road', 'water', 'other')),
  ADD diameter_cm double precision CHECK (diameter_cm >= 0),
  ADD basal_area_m2_ha double precision CHECK (basal_area_m2_ha >= 0),
  ADD stems_ha integer CHECK (stems_ha >= 0),
  ADD growth_m3_ha double precision CHECK (growth_m3_ha >= 0),
  -- The last growing season that the figure includes. A season counts from 1 September.
  ADD age_season smallint,
  ADD volume_season smallint;

ALTER TABLE operations
  ADD removal_percent double precision CHECK (removal_percent BETWEEN 0 AND 100),
  ADD volume_m3 double precision CHECK (volume_m3 >= 0);

ALTER TABLE plans ADD county text;
