-- Advances with every write to the members or messages of the conversation.
ALTER TABLE conversations ADD COLUMN revision integer NOT NULL DEFAULT 0;

-- Rolls back a statement that was computed from rows which have changed since.
CREATE FUNCTION assert_unchanged(is_unchanged boolean) RETURNS void LANGUAGE plpgsql AS $$
BEGIN
  IF NOT is_unchanged THEN
    RAISE serialization_failure USING MESSAGE = 'A concurrent write committed first; the app retries.';
  END IF;
END $$;
