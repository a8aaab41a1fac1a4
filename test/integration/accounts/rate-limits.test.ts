import { expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { callApi } from "@/test/integration/support/api";
import { createPasswordUser, generateRegistration } from "@/test/support/accounts";
import { createPng, createUploadForm } from "@/test/support/images";
import { createUser } from "@/test/support/users";
import { logIn, postAuthRequest } from "./auth-requests";

/** Returns the statuses of the requests 100 and 101. The requests 2 to 99 are only counted. */
async function getStatusesAtLimit(limitName, sendRequest) {
  await sendRequest();
  await getDatabase().rateLimitCounter.updateMany({
    where: { key: { startsWith: `${limitName}:` } },
    data: { points: { increment: 98 } },
  });
  return [(await sendRequest()).status, (await sendRequest()).status];
}

test("an account allows 100 failed logins from all client IPs together", async () => {
  const { email } = await createPasswordUser();
  const clientIps = ["192.0.2.1", "192.0.2.2", "192.0.2.3"];
  const failLogin = () => logIn(email, "incorrect", { "X-Forwarded-For": clientIps.pop() });

  expect(await getStatusesAtLimit("account-password-failure", failLogin)).toEqual([401, 429]);
});

test("a client IP may register 100 times", async () => {
  const postRegistration = () => postAuthRequest("register", generateRegistration());

  expect(await getStatusesAtLimit("registration", postRegistration)).toEqual([201, 429]);
});

test("a user may upload 100 images", async () => {
  const [user, form] = [await createUser(), createUploadForm("file", await createPng())];
  const uploadImage = () => callApi(user, "POST", "/api/uploads/image", form);

  expect(await getStatusesAtLimit("uploads", uploadImage)).toEqual([201, 429]);
});
