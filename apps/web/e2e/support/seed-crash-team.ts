// Run as a process of its own, since the factories in a journey write to the shared database.
import { addMember, createPerson, createTeam } from '@tests/support';

import { closeDatabase } from '@alumni/core/platform/runtime';

const team = await createTeam({ historicalView: true });
const partner = await addMember(team);
const newcomers = [];
while (newcomers.length < Number(process.argv[2])) newcomers.push(await createPerson());
await closeDatabase();
console.log(JSON.stringify({ team, partner, newcomers }));
