-- Rises each time a card's state is set, so that a request made before then can be refused.
ALTER TABLE cards ADD state_version integer NOT NULL DEFAULT 0;
