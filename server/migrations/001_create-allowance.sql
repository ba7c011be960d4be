-- Up Migration
CREATE TABLE allowance (
  -- The uuid type makes the key independent of letter case.
  install_id uuid PRIMARY KEY,
  -- The UTC month that `used` counts, as YYYY-MM.
  period_start text COLLATE "C" NOT NULL CHECK (period_start ~ '^\d{4}-\d{2}$'),
  used integer NOT NULL CHECK (used >= 0)
);

-- Down Migration
DROP TABLE allowance;
