-- Brings stored search text up to what toSearchText gives: four more plain letters, and no spaces,
-- apostrophes, hyphens or middle dots. translate() drops the characters that have no replacement.
UPDATE transactions
SET search_text = translate(replace(search_text, 'þ', 'th'), 'ħŋŧ ''ʻ-‐–·・', 'hnt')
WHERE search_text ~ '[þħŋŧ ''ʻ‐–·・-]';
