import { parse as parseEnvironmentFile } from "dotenv";
import { expect, test } from "vitest";
import { parseConfig } from "@/lib/env";

const REQUIRED_VARIABLES = {
  DATABASE_URL: "postgresql://thaw:secret@localhost:5432/thaw",
  APP_URL: "https://thaw.example.com",
  AUTH_SECRET: "a".repeat(32),
  SMTP_URL: "smtps://mail.example.com",
  MAIL_FROM: "Thaw <thaw@example.com>",
  SUPPORT_EMAIL: "support@example.com",
  UPLOAD_DIRECTORY: "/var/lib/thaw/uploads",
};

test.each(Object.keys(REQUIRED_VARIABLES))("a missing %s is named", (name) => {
  expect(() => parseConfig({ ...REQUIRED_VARIABLES, [name]: " " })).toThrow(`${name} is not set`);
});

test.each([
  ["DATABASE_URL", "mysql://localhost/thaw"],
  ["DATABASE_URL", "postgresql://thaw:pass#word@localhost/thaw"],
  ["APP_URL", "thaw.example.com"],
  ["AUTH_SECRET", "short"],
  ["SMTP_URL", "mail.example.com:587"],
  ["SMTP_URL", "smtps://thaw:100%secret@mail.example.com"],
  ["MAP_TILE_URL", "https://tiles.example.com/map.png"],
  ["MOCK_USERS_ENABLED", "sometimes"],
  ["MESSAGE_RATE_LIMIT", "99"],
  ["TRUSTED_PROXY_COUNT", "one"],
])("%s=%s is refused by name, without its value", (name, value) => {
  const parseVariables = () => parseConfig({ ...REQUIRED_VARIABLES, [name]: value });

  expect(parseVariables).toThrow(name);
  expect(parseVariables).not.toThrow(value);
});

test("a .env file saved on Windows gives the same configuration", () => {
  const lines = Object.entries(REQUIRED_VARIABLES).map(([name, value]) => `${name} = ${value} `);

  const variables = parseEnvironmentFile(`\uFEFF${lines.join("\r\n")}\r\n`);

  expect(parseConfig(variables)).toEqual(parseConfig(REQUIRED_VARIABLES));
});

test("ALLOWED_EMAIL_DOMAINS ignores case, spaces and a leading @", () => {
  const config = parseConfig({
    ...REQUIRED_VARIABLES,
    ALLOWED_EMAIL_DOMAINS: "Example.edu , @example.org,",
  });

  expect(config.ALLOWED_EMAIL_DOMAINS).toEqual(["example.edu", "example.org"]);
});
