/** Migration N takes the schema to `user_version` N. Append new ones; never edit a released one. */
export const MIGRATIONS: readonly string[] = [
  `
  CREATE TABLE vehicles (
    id TEXT PRIMARY KEY NOT NULL,
    nickname TEXT NOT NULL,
    type TEXT NOT NULL,
    regNo TEXT UNIQUE,
    make TEXT NOT NULL,
    model TEXT NOT NULL,
    fuel TEXT NOT NULL,
    secondaryFuel TEXT,
    bodyType TEXT NOT NULL,
    color TEXT NOT NULL,
    registrationDate TEXT,
    purchaseDate TEXT,
    odometerKm REAL NOT NULL,
    insuranceUpto TEXT,
    pucUpto TEXT,
    fitnessUpto TEXT,
    cngTestUpto TEXT,
    createdAt TEXT NOT NULL
  );

  CREATE TABLE expenses (
    id TEXT PRIMARY KEY NOT NULL,
    vehicleId TEXT NOT NULL REFERENCES vehicles (id) ON DELETE CASCADE,
    date TEXT NOT NULL,
    category TEXT NOT NULL,
    amountPaise INTEGER NOT NULL CHECK (amountPaise > 0),
    odometerKm REAL,
    quantity REAL,
    fuel TEXT,
    isFullTank INTEGER NOT NULL DEFAULT 0,
    hasMissedPreviousFill INTEGER NOT NULL DEFAULT 0,
    note TEXT,
    challanId TEXT,
    createdAt TEXT NOT NULL
  );
  CREATE INDEX expensesByVehicleOdometer ON expenses (vehicleId, odometerKm);
  CREATE UNIQUE INDEX expensesByChallan ON expenses (vehicleId, challanId)
    WHERE challanId IS NOT NULL;
  -- The list reads one of these in its own order, whatever the combination of filters.
  CREATE INDEX expensesByDate ON expenses (date, createdAt);
  CREATE INDEX expensesByVehicle ON expenses (vehicleId, date, createdAt);
  CREATE INDEX expensesByCategory ON expenses (category, date, createdAt);
  CREATE INDEX expensesByVehicleCategory ON expenses (vehicleId, category, date, createdAt);

  -- Derived from expenses by the three triggers, so that no total reads the expenses themselves.
  CREATE TABLE expenseTotals (
    month TEXT NOT NULL,
    vehicleId TEXT NOT NULL,
    category TEXT NOT NULL,
    totalPaise INTEGER NOT NULL,
    expenseCount INTEGER NOT NULL,
    PRIMARY KEY (month, vehicleId, category)
  ) WITHOUT ROWID;

  CREATE TRIGGER addInsertedExpense AFTER INSERT ON expenses BEGIN
    INSERT INTO expenseTotals
      VALUES (substr(NEW.date, 1, 7), NEW.vehicleId, NEW.category, NEW.amountPaise, 1)
      ON CONFLICT DO UPDATE
      SET totalPaise = totalPaise + NEW.amountPaise, expenseCount = expenseCount + 1;
  END;

  CREATE TRIGGER subtractDeletedExpense AFTER DELETE ON expenses BEGIN
    UPDATE expenseTotals
      SET totalPaise = totalPaise - OLD.amountPaise, expenseCount = expenseCount - 1
      WHERE (month, vehicleId, category) = (substr(OLD.date, 1, 7), OLD.vehicleId, OLD.category);
    DELETE FROM expenseTotals WHERE month = substr(OLD.date, 1, 7) AND expenseCount = 0;
  END;

  CREATE TRIGGER moveUpdatedExpense AFTER UPDATE ON expenses BEGIN
    INSERT INTO expenseTotals
      VALUES (substr(NEW.date, 1, 7), NEW.vehicleId, NEW.category, NEW.amountPaise, 1)
      ON CONFLICT DO UPDATE
      SET totalPaise = totalPaise + NEW.amountPaise, expenseCount = expenseCount + 1;
    UPDATE expenseTotals
      SET totalPaise = totalPaise - OLD.amountPaise, expenseCount = expenseCount - 1
      WHERE (month, vehicleId, category) = (substr(OLD.date, 1, 7), OLD.vehicleId, OLD.category);
    DELETE FROM expenseTotals WHERE month = substr(OLD.date, 1, 7) AND expenseCount = 0;
  END;

  CREATE TABLE storyMarks (
    storyId TEXT PRIMARY KEY NOT NULL,
    readAt TEXT,
    savedAt TEXT
  );

  CREATE TABLE preferences (
    key TEXT PRIMARY KEY NOT NULL,
    value TEXT NOT NULL
  );
  `,
];
