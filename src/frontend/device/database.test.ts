import { deleteDatabase, openDatabase } from "./database";

async function openNotes() {
  const database = await openDatabase("notes.db");
  await database.run("CREATE TABLE IF NOT EXISTS notes (isbn INTEGER, text TEXT); SELECT 1");
  return database;
}

test("what is written is there after reopening, and gone after deleting", async () => {
  const first = await openNotes();
  const written = await first.run("INSERT INTO notes VALUES (?, ?)", [9780131103627, "Café"]);
  expect(written.changes).toBe(1);
  await first.close();

  const second = await openNotes();
  expect(await second.all("SELECT * FROM notes")).toEqual([{ isbn: 9780131103627, text: "Café" }]);
  await second.close();

  await deleteDatabase("notes.db");
  await deleteDatabase("notes.db");
  expect(await (await openNotes()).all("SELECT * FROM notes")).toEqual([]);
});

test("a failed transaction undoes its own work, and none that was asked for meanwhile", async () => {
  const database = await openNotes();
  const failing = database.transaction(async (tx) => {
    await tx.run("INSERT INTO notes VALUES (1, 'undone')");
    await tx.run("INSERT INTO nowhere VALUES (1)");
  });
  const meanwhile = database.run("INSERT INTO notes VALUES (2, 'kept')");
  await expect(failing).rejects.toThrow("no such table");
  await meanwhile;
  expect(await database.all("SELECT text FROM notes")).toEqual([{ text: "kept" }]);
});
