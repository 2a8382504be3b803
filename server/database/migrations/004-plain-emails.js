import { bareEmail } from "#core";

/** An address that was pasted with invisible characters becomes the one that its owner types. */
export async function up({ context: { queryInterface, transaction } }) {
  const users = await queryInterface.select(null, "users", {
    attributes: ["id", "email"],
    transaction,
  });
  const taken = new Set(users.map(({ email }) => email));
  for (const { id, email: stored } of users) {
    const email = bareEmail(stored);
    if (taken.has(email)) continue;
    taken.add(email);
    await queryInterface.bulkUpdate(
      "users",
      { email },
      { id },
      { transaction },
    );
  }
}
