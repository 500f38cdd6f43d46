import type { SQLiteDatabase } from 'expo-sqlite';

export type Db = SQLiteDatabase;
