export const deviceTokens = `
alter table session_tokens add column device_token text;
create index session_tokens_by_device on session_tokens (device_token) where device_token is not null;
`;
