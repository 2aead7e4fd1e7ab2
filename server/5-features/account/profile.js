import { driverProfile } from '../../2-people/drivers/views.js';
import { lockCaller, readUser, updateUser } from '../../2-people/users/queries.js';

export function createProfiles({ database, feed, fleet }) {
  async function read(userId) {
    const user = await readUser(database.db, userId);
    const car = fleet.carOf(userId);
    return { ...user, driver: car ? driverProfile(car) : null };
  }

  async function edit(userId, { name, language }) {
    await database.transaction(async (tx) => {
      const user = await lockCaller(tx, userId);
      await updateUser(tx, userId, {
        name: name?.trim() ?? user.name,
        language: language ?? user.language,
      });
    });
    await feed.catchUp();
    return read(userId);
  }

  return { read, edit };
}
