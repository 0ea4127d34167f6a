// A released step never changes. Times are epoch milliseconds.

const FORMAT_1 = `CREATE TABLE MonitoredApp (
     packageName TEXT PRIMARY KEY,
     label TEXT NOT NULL,
     enabled INTEGER NOT NULL,
     addedAt INTEGER NOT NULL,
     stopsTomorrow INTEGER NOT NULL
   ) STRICT;
   CREATE TABLE LimitRule (
     id TEXT PRIMARY KEY,
     scope TEXT NOT NULL,
     swipeLimit INTEGER NOT NULL,
     minutesLimit INTEGER,
     updatedAt INTEGER,
     heldSet INTEGER
   ) STRICT;
   CREATE TABLE ScrollEvent (
     id TEXT NOT NULL,
     packageName TEXT NOT NULL,
     occurredAt INTEGER NOT NULL,
     kind TEXT NOT NULL,
     PRIMARY KEY (occurredAt, id)
   ) STRICT, WITHOUT ROWID;
   CREATE TABLE DailyStat (
     date TEXT NOT NULL,
     packageName TEXT NOT NULL,
     swipes INTEGER NOT NULL,
     foregroundMs INTEGER NOT NULL,
     foregroundSeconds INTEGER GENERATED ALWAYS AS (foregroundMs / 1000),
     blockedAt INTEGER,
     PRIMARY KEY (date, packageName)
   ) STRICT, WITHOUT ROWID;
   CREATE TABLE DayResult (
     date TEXT PRIMARY KEY,
     totalSwipes INTEGER NOT NULL,
     totalMinutes INTEGER NOT NULL,
     underLimit INTEGER NOT NULL,
     closed INTEGER NOT NULL,
     trackingOff INTEGER NOT NULL,
     reachedSwipes INTEGER NOT NULL,
     reachedMinutes INTEGER NOT NULL
   ) STRICT, WITHOUT ROWID;
   CREATE TABLE Streak (
     id INTEGER PRIMARY KEY CHECK (id = 1),
     current INTEGER NOT NULL,
     best INTEGER NOT NULL,
     lastCountedDate TEXT
   ) STRICT;
   CREATE TABLE AppState (
     id INTEGER PRIMARY KEY CHECK (id = 1),
     accessibilityEnabled INTEGER NOT NULL,
     overlayPermission INTEGER NOT NULL,
     onboardingDone INTEGER NOT NULL,
     wallActive INTEGER NOT NULL,
     wallDate TEXT,
     consented INTEGER NOT NULL,
     overlaySkipped INTEGER NOT NULL,
     today TEXT NOT NULL,
     trackingSince TEXT,
     lastHeardOn TEXT,
     heldOn TEXT
   ) STRICT;`;

/** Format 1 kept every set of limits saved today, and the strictest parts of them applied. */
const TERMS_FROM_FORMAT_1 = `
  WITH shared AS (SELECT * FROM LimitRule WHERE scope = 'global'),
  own AS (
    SELECT scope, swipeLimit, swipeLimit > (
      SELECT min(swipeLimit) FROM shared WHERE rule.heldSet IS NULL OR heldSet <= rule.heldSet
    ) AS isAllowance
    FROM LimitRule AS rule WHERE scope != 'global'
  ),
  binding AS (
    SELECT scope, min(swipeLimit) AS swipeLimit FROM own GROUP BY scope
    HAVING min(swipeLimit) <= (SELECT min(swipeLimit) FROM shared)
      OR sum(isAllowance) = (SELECT count(*) FROM shared)
  )
  SELECT
    (SELECT json_group_array(packageName) FROM MonitoredApp WHERE enabled OR stopsTomorrow),
    min(swipeLimit),
    min(minutesLimit),
    (SELECT json_group_array(json_array(scope, swipeLimit)) FROM binding)
  FROM shared`;

/** Adds a row per day, with its terms and blocks, apart from the history tables that a deletion clears. */
const FORMAT_2 = `
  CREATE TABLE Day (
    date TEXT PRIMARY KEY,
    apps TEXT NOT NULL DEFAULT '[]',
    swipeLimit INTEGER,
    minutesLimit INTEGER,
    ownLimits TEXT NOT NULL DEFAULT '[]',
    keptUsage TEXT NOT NULL DEFAULT '[]',
    expiredSwipes INTEGER NOT NULL DEFAULT 0,
    expiredMs INTEGER NOT NULL DEFAULT 0,
    blockedApps TEXT NOT NULL DEFAULT '[]',
    overLimit INTEGER NOT NULL DEFAULT 0,
    reachedSwipes INTEGER NOT NULL DEFAULT 0,
    reachedMinutes INTEGER NOT NULL DEFAULT 0,
    deletions INTEGER NOT NULL DEFAULT 0,
    hadUsage INTEGER NOT NULL DEFAULT 0,
    trackingOff INTEGER NOT NULL DEFAULT 0,
    closed INTEGER NOT NULL DEFAULT 0,
    skipped INTEGER NOT NULL DEFAULT 0
  ) STRICT, WITHOUT ROWID;

  INSERT INTO Day (date, overLimit, reachedSwipes, reachedMinutes, trackingOff, closed)
    SELECT date, NOT underLimit, reachedSwipes, reachedMinutes, trackingOff, closed FROM DayResult;
  INSERT OR IGNORE INTO Day (date) SELECT date FROM DailyStat UNION SELECT today FROM AppState;
  UPDATE Day SET blockedApps = (
    SELECT json_group_array(json_array(packageName, blockedAt)) FROM DailyStat
    WHERE date = Day.date AND blockedAt IS NOT NULL
  );
  UPDATE Day SET (expiredSwipes, expiredMs, skipped) = (
    SELECT totalSwipes, totalMinutes * 60000, underLimit AND date > (SELECT today FROM AppState)
    FROM DayResult WHERE date = Day.date
  ) WHERE closed AND date NOT IN (SELECT date FROM DailyStat);
  UPDATE Day SET
    (apps, swipeLimit, minutesLimit, ownLimits) = (${TERMS_FROM_FORMAT_1}),
    hadUsage = EXISTS (SELECT 1 FROM LimitRule WHERE heldSet IS NOT NULL)
  WHERE date = (SELECT today FROM AppState);

  DELETE FROM DayResult WHERE NOT closed;
  DELETE FROM LimitRule WHERE heldSet IS NOT NULL;
  ALTER TABLE LimitRule DROP COLUMN heldSet;
  ALTER TABLE MonitoredApp DROP COLUMN stopsTomorrow;
  ALTER TABLE AppState DROP COLUMN heldOn;
  ALTER TABLE DayResult DROP COLUMN trackingOff;
  ALTER TABLE DayResult DROP COLUMN reachedSwipes;
  ALTER TABLE DayResult DROP COLUMN reachedMinutes;`;

/** Stores each day's result apart from its blocks, and the latest jump of the date. */
const FORMAT_3 = `
  ALTER TABLE Day ADD COLUMN result TEXT;
  ALTER TABLE Day ADD COLUMN borrowedTerms INTEGER NOT NULL DEFAULT 0;
  ALTER TABLE AppState ADD COLUMN lastJump TEXT NOT NULL DEFAULT 'null';

  -- Format 2 left today closed after a clock ran ahead and was put right.
  UPDATE Day SET closed = 0 WHERE date = (SELECT today FROM AppState)
    AND date(date, '+1 day') IN (SELECT date FROM Day WHERE skipped);
  UPDATE Day SET result = CASE
    WHEN overLimit THEN 'failed' WHEN trackingOff THEN 'frozen' ELSE 'earned'
  END WHERE closed;
  UPDATE Day SET trackingOff = 1 WHERE NOT closed AND date = (
    SELECT today FROM AppState
    WHERE trackingSince IS NOT NULL AND NOT (accessibilityEnabled AND consented)
  );

  ALTER TABLE Day DROP COLUMN closed;
  ALTER TABLE AppState DROP COLUMN lastHeardOn;`;

/** Stores whether an own limit is separate, as one above the daily limit was, and own minutes. */
const FORMAT_4 = `
  ALTER TABLE LimitRule RENAME TO OldLimitRule;
  CREATE TABLE LimitRule (
    id TEXT PRIMARY KEY,
    scope TEXT NOT NULL,
    swipeLimit INTEGER,
    minutesLimit INTEGER,
    updatedAt INTEGER,
    separate INTEGER NOT NULL
  ) STRICT;
  INSERT INTO LimitRule
    SELECT id, scope, swipeLimit, minutesLimit, updatedAt,
      (swipeLimit > (SELECT swipeLimit FROM OldLimitRule WHERE scope = 'global')) IS TRUE
    FROM OldLimitRule;
  DROP TABLE OldLimitRule;

  UPDATE Day SET ownLimits = (
    SELECT json_group_array(json_array(value ->> 0, json_object(
      'swipes', value ->> 1,
      'minutes', NULL,
      'isSeparate', json(iif(value ->> 1 > swipeLimit, 'true', 'false'))
    ))) FROM json_each(ownLimits)
  );`;

/** Step n leads from format n to format n + 1, where 0 is an empty file. */
export const MIGRATIONS = [FORMAT_1, FORMAT_2, FORMAT_3, FORMAT_4];
