-- What the holder adds to a transaction. `category` stays the merchant's, since holds and card
-- controls go by it.
ALTER TABLE transactions
  ADD note text,
  ADD note_search_text text,
  ADD corrected_category text;
