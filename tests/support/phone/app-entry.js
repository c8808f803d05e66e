// What tests reach as `phone.app`, together with every export of src/store.
export * from '@/app/background';
export * from '@/app/start-up';
export { nextClockTime } from '@/lib/alarm/expiry';
