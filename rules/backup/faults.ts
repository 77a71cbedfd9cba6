import { Refusal } from '@/utils/refusal';

export const refusal = (message: string): Refusal => new Refusal('file', message);

export const notABackup = (): Refusal => refusal('This file is not a Front Desk backup.');

export const broken = (what: string): Refusal => refusal(`This backup is damaged: ${what}.`);
