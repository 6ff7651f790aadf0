-- Marking a bill paid says that it was paid by other means, so its held money would be refunded.
create function refuse_paying_held_bill() returns trigger language plpgsql as $$
begin
  if exists (
    select from payments
    where bill_id = new.id and status = 'created' and held_at is not null and not is_returned
  ) then
    raise exception 'The provider holds a payment for this bill: await its callback, or refund it first'
      using errcode = 'check_violation', constraint = tg_name;
  end if;
  return new;
end $$;
--> statement-breakpoint
create trigger bills_with_held_money_await_their_callback before update of status on bills
for each row when (old.status = 'paying' and new.status = 'paid')
execute function refuse_paying_held_bill();
