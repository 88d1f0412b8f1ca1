-- Pages and pushes are measured by the stored size of their rows. Compressed, a value that repeats
-- itself would count for a hundredth of what it takes to send.
ALTER TABLE tracks ALTER points SET STORAGE EXTERNAL;
ALTER TABLE notes ALTER geometry SET STORAGE EXTERNAL, ALTER sketch_path SET STORAGE EXTERNAL;
ALTER TABLE stands ALTER other_columns SET STORAGE EXTERNAL;
