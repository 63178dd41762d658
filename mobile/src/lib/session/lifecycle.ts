// To be deleted: import from ../account/.
export * from '../account/profile';
export * from '../account/session';
