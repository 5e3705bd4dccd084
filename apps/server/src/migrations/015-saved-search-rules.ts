export const savedSearchRules = `
-- The word rules that "clauses" was made under. A job makes them again once the rules have changed.
alter table saved_searches add column rules integer not null default 0;
create index saved_searches_by_rules on saved_searches (rules);
`
