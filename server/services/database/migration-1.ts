// The tables of 0.2.0.
const USER = 'text not null references users on delete cascade';

export const FIRST_TABLES = `
  create table users (
    id text primary key, apple_subject text not null unique, handle text,
    created_at bigint not null, suspended integer not null default 0,
    bytes_used bigint not null default 0, granted_until bigint not null default 0,
    apple_grant text);

  create table handles (
    name text primary key, user_id text references users on delete set null, released_at bigint);
  create index handles_of_user on handles (user_id);
  create index handles_released on handles (released_at) where released_at is not null;

  create table nonces (hash text primary key, expires_at bigint not null);

  create table sessions (
    hash text primary key, user_id ${USER}, created_at bigint not null, used_at bigint not null);
  create index sessions_of_user on sessions (user_id);
  create index sessions_by_use on sessions (used_at);

  create table purchases (
    store text not null, id text not null, user_id ${USER}, product_id text not null,
    paid_until bigint not null, sandbox integer not null, answered_at bigint not null,
    ask_at bigint not null, primary key (store, id));
  create index purchases_of_user on purchases (user_id);

  create table replaced_purchases (store text not null, id text not null, primary key (store, id));

  create table blocks (user_id ${USER}, blocked_id ${USER}, primary key (user_id, blocked_id));
  create index blocks_of_sender on blocks (blocked_id);

  create table files (
    user_id ${USER}, key text not null, blob text not null, size bigint not null,
    backups integer not null default 0, keep_until bigint not null,
    lost integer not null default 0, primary key (user_id, key));
  create index files_unnamed on files (keep_until) where backups = 0;

  create table garbage (blob text primary key, due_at bigint not null);

  create table sends (
    id text primary key, sender_id ${USER}, expires_at bigint not null,
    include_annotations integer not null, idempotency_key text, request_hash text not null,
    unique (sender_id, idempotency_key));
  create index sends_by_expiry on sends (expires_at);

  create table send_gigs (
    send_id text primary key references sends on delete cascade, expires_at bigint not null,
    gig_json text not null);
  create index send_gigs_by_expiry on send_gigs (expires_at);

  create table send_files (
    send_id text not null references send_gigs on delete cascade, key text not null,
    primary key (send_id, key));

  create table shares (
    id text primary key, send_id text not null references sends on delete cascade,
    sender_id ${USER}, recipient_id ${USER}, heading text not null, status text not null,
    dropped integer not null, created_at bigint not null, expires_at bigint not null);
  create index shares_of_send on shares (send_id);
  create index shares_of_sender on shares (sender_id, expires_at);
  create index shares_of_recipient on shares (recipient_id, expires_at);

  create table reports (
    share_id text primary key references shares on delete cascade, created_at bigint not null);

  create table backups (
    id text primary key, user_id ${USER}, created_at bigint not null, size_bytes bigint not null,
    manifest_key text not null, summary text, idempotency_key text, request_hash text not null,
    unique (user_id, idempotency_key));

  create table backup_files (
    backup_id text primary key references backups on delete cascade, keys text not null);

  create table rates (key text primary key, points integer not null default 0, expire bigint)`;
