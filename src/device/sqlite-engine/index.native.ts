// On a phone, SQLite is part of the app.
export {};
