export { systemFileAccess as fileAccess } from '@/src/services/file-access';
