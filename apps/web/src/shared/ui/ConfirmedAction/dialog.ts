// A module of its own, so that the dialog's script can be loaded without the rest of the package.
export { ConfirmDialog } from '@alumni/ui';
