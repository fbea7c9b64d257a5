export * from './ui/IsThisYouCard';
