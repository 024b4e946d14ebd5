export { reloadAppAsync as relaunchApp } from 'expo';
