import {readdirSync} from 'node:fs';

// Each file registers its domain's default replies.
for (const fileName of readdirSync(`${__dirname}/fixtures`)) require(`./fixtures/${fileName}`);

export {launchApp, navigate, restartApp, stopApp} from './app';
export {advanceTime, NOW, settle, TODAY} from './clock';
export {device} from './device';
export {readDisk, writeDisk} from './disk';
export {captureScrollTarget} from './layout';
export {dropRequest, failWithStatus, refuse} from './protocol';
export {server} from './server';
export {fill, getField, getVisibleTexts, press, pullToRefresh} from './user';
