export { openSqliteConnection } from '@/src/services/sqlite-connection';
