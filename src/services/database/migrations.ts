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
