import { deflateSync, inflateSync, strFromU8, strToU8 } from 'fflate';

// Loaded only for a restaurant whose records would not otherwise fit the device's storage.

export const zipText = (text: string): string => btoa(strFromU8(deflateSync(strToU8(text), { level: 3 }), true));

export const unzipText = (zipped: string): string => strFromU8(inflateSync(strToU8(atob(zipped), true)));
