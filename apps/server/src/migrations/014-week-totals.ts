export const weekTotals = `
-- What each week had come to by "counted_until", so that the charts count only what has happened since.
create table week_totals (
  start timestamptz primary key,
  counted_until timestamptz not null,
  listings integer not null,
  sales integer not null,
  revenue_fils bigint not null
);
`
