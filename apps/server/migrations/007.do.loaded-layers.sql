-- Authority layers that an operator has loaded from files.
CREATE TABLE layer_loads (
  layer_id text PRIMARY KEY,
  -- The day that the data is from.
  dated date NOT NULL,
  loaded_at timestamptz NOT NULL DEFAULT clock_timestamp(),
  -- A GeoJSON MultiPolygon. Outside it, the layer says nothing.
  covers json NOT NULL
);

CREATE TABLE layer_features (
  layer_id text NOT NULL,
  -- In degrees. PostgreSQL indexes a box by itself, with no PostGIS.
  extent box NOT NULL,
  geometry json NOT NULL,
  properties json NOT NULL,
  -- Set for a feature so large that a device gets only part of it. 0 for a line.
  whole_ha double precision
);

CREATE INDEX layer_features_by_extent ON layer_features USING gist (extent);
