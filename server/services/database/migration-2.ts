// From the tables of 0.2.0 to those of 0.3.0. `users.person` has been filled in already.
const USER = 'text not null references users on delete cascade';

export const DEVICES_AND_PERSONS = `
  create unique index users_by_person on users (person);

  create table suspensions (person text primary key);
  insert into suspensions select person from users where suspended = 1;
  alter table users drop column suspended;

  create table new_handles (name text primary key, person text, released_at bigint);
  insert into new_handles
    select name, person, released_at from handles left join users on id = user_id;
  drop table handles;
  alter table new_handles rename to handles;
  create index handles_of_person on handles (person);
  create index handles_released on handles (released_at) where released_at is not null;

  create table new_blocks (
    user_id ${USER}, person text not null, name text not null, handle text not null,
    primary key (user_id, person, name));
  insert into new_blocks
    select user_id, person, lower(handle), handle from blocks join users on id = blocked_id;
  drop table blocks;
  alter table new_blocks rename to blocks;

  create table new_reports (
    share_id text unique references shares on delete set null, person text not null,
    created_at bigint not null);
  insert into new_reports
    select share_id, person, reports.created_at
    from reports join shares on shares.id = share_id join users on users.id = sender_id;
  drop table reports;
  alter table new_reports rename to reports;

  create table purchase_moves (purchase text not null, moved_at bigint not null);
  create index moves_of_purchase on purchase_moves (purchase);

  alter table shares add column sender_handle text not null default '';
  alter table shares add column recipient_handle text not null default '';
  alter table shares add column gig_hash text;
  alter table shares add column replaced integer not null default 0;
  update shares set
    sender_handle = (select handle from users where users.id = sender_id),
    recipient_handle = (select handle from users where users.id = recipient_id);

  alter table files rename column backups to holds;
  alter table files add column check_at bigint not null default 0;
  create index files_by_check on files (check_at);
  create index files_lost on files (user_id) where lost = 1;

  alter table garbage add column user_id text;
  alter table garbage add column bytes bigint not null default 0;
  create index garbage_of_user on garbage (user_id);

  alter table backups add column device_id text;

  create table libraries (
    user_id ${USER} primary key, revision bigint not null, manifest_key text not null);
  create table library_files (user_id ${USER}, key text not null, primary key (user_id, key));

  alter table send_gigs add column charge bigint not null default 0;
  update send_gigs set charge = octet_length(gig_json)
    + 200 * (select count(*) from send_files where send_files.send_id = send_gigs.send_id);
  alter table sends add column charge bigint not null default 0;
  update sends set charge = 1024 * (select count(*) from shares where shares.send_id = sends.id);
  update users set bytes_used =
    coalesce((select sum(case when size > 4096 then size else 4096 end)
      from files where user_id = users.id), 0)
    + coalesce((select sum(1024 + length(keys) - 1)
      from backups join backup_files on backup_id = backups.id where user_id = users.id), 0)
    + coalesce((select sum(charge) from sends where sender_id = users.id), 0)
    + coalesce((select sum(send_gigs.charge)
      from sends join send_gigs on send_id = sends.id where sender_id = users.id), 0)`;
