ALTER TABLE users
  ADD COLUMN can_manage_meals boolean NOT NULL DEFAULT false,
  ADD CHECK (role <> 'guardian' OR NOT can_manage_meals);
