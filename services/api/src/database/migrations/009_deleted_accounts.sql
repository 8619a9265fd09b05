-- For a phone that still holds an account's data and has no session to be refused. It may stay off for years.
CREATE TABLE deleted_accounts (id_hash text PRIMARY KEY);
