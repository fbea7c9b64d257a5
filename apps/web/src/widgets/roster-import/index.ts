export * from './ui/ImportDialog';
export * from './ui/SwitchOffer';
