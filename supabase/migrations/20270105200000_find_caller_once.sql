-- In a filter, a bare auth.uid() is worked out for every row, which on a large audit table outlasts the 8 s that a
-- signed-in caller has. As a subquery it is worked out once. Replacing a function keeps its grants.
create or replace function public.delete_own_account()
returns uuid
language sql
security definer
set search_path = ''
as $$
  delete from auth.users where id = (select auth.uid());
  delete from auth.audit_log_entries where strpos(payload::text, (select auth.uid()::text)) > 0;
  select auth.uid();
$$;
