import { expect, onTestFinished, test } from "vitest";

import { newEmail, startTestServer } from "../../testing";
import { PASSWORD } from "../../testing/training";

// Reads go on, and whatever needs a new page fails with the state that PostgreSQL gives for ENOSPC.
const FILL_THE_DISK = `
  create function no_room_for_tables() returns event_trigger language plpgsql as $$ begin raise disk_full; end $$;
  create function no_room_for_rows() returns trigger language plpgsql as $$ begin raise disk_full; end $$;
  create trigger no_room before insert on accounts execute function no_room_for_rows();
  create event trigger no_room on ddl_command_start when tag in ('CREATE TABLE AS')
    execute function no_room_for_tables();`;

// The embedded database runs no event triggers.
test.runIf(process.env.TEST_DATABASE_URL)(
  "a full disk fails the health check, and writes can be sent again",
  async () => {
    const { guest, connection, clock, close } = await startTestServer();
    onTestFinished(close);
    const body = { email: newEmail(), password: PASSWORD };
    expect((await guest.raw("health")).status).toBe(200);

    await connection.executeSql(FILL_THE_DISK);
    clock.advance({ seconds: 10 });
    const full = { status: 503, body: { error: "unavailable", message: expect.stringContaining("no room") } };
    expect(await guest.raw("register", { body })).toMatchObject(full);
    expect(await guest.raw("health")).toMatchObject(full);
    expect(await guest.raw("health")).toMatchObject(full);

    await connection.executeSql("drop function no_room_for_tables, no_room_for_rows cascade");
    expect((await guest.raw("health")).status).toBe(200);
    expect((await guest.raw("register", { body })).status).toBe(200);
  },
);
