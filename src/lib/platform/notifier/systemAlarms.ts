// Our native alert module. The rest of the app imports it from here, since only lib/platform may use the
// device.
export * from '@modules/system-alarms';
