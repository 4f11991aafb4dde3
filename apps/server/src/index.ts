export { type Api, type ApiReply, type ApiRequest, openApi } from './api';
export { DEFAULT_POLICY, type Hasher, type Policy, type ServerPorts } from './context';
export { sqliteDatabase } from './database/sqlite';
export { localWakeups, type Wakeups } from './log/wakeups';
export { type RunningServer, startServer } from './server';
export { readSettings, type Settings } from './settings';
export { openStorage } from './storage';
