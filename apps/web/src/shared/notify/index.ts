export { notify, notifyAfterLoad } from './notify';
export * from './ToastOutlet';
