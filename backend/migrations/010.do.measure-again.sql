-- Stored figures pool linked questions without regard to their points. The analysis reads the
-- sheets until a quiz is graded again.
DELETE FROM measurements;
