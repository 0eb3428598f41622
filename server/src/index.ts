export { startServer, type Server } from './server.ts';
export { SettingError, type SettingsInput } from './settings.ts';
