-- Returns its argument. The planner folds the call, but uses no parallel workers for a statement that contains it.
CREATE FUNCTION forbid_parallel_scan(queries tsquery[]) RETURNS tsquery[]
LANGUAGE sql IMMUTABLE PARALLEL UNSAFE
RETURN queries;
