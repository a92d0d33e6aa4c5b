module.exports = {
  dialect: 'postgresql',
  casing: 'snake_case',
  schema: './server/platform/db/tables/*.ts',
  out: './server/platform/db/migrations',
};
