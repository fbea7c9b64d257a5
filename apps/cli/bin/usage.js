export const USAGE = `The commands are:
  start                              serve the app
  demo [--members N] [--teams M]     serve fictional teams
  backup [FILE or FOLDER]            save the database and the uploads
  restore FILE                       load a backup into an empty DATA_DIR
In a checkout there are also:
  dev [--demo]                       serve with hot reload
  bench [routes|browser|soak|fairness|NAME…] [--seconds N] [--rounds N] [--minutes N] [--teams N]
  test
With npm run, options follow "--". Settings are environment variables: see docs/settings.md.`;
