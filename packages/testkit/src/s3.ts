import { spawn } from "node:child_process";
import { once } from "node:events";
import { createInterface } from "node:readline";

import { scratchFolder } from "./serverProcess";

export interface S3Server {
  endpoint: string;
  credentials: Record<string, string>;
  stop(): Promise<void>;
}

const credentials = {
  AWS_ACCESS_KEY_ID: "mixver",
  AWS_SECRET_ACCESS_KEY: "mixver-secret",
  AWS_REGION: "us-east-1",
};

/**
 * rclone's S3 server over a scratch folder, on a free loopback port. Unlike S3,
 * it can lose a write to a folder whose last file is being deleted, so a test
 * lets that deletion finish first.
 */
export async function startS3(): Promise<S3Server> {
  const key = `${credentials.AWS_ACCESS_KEY_ID},${credentials.AWS_SECRET_ACCESS_KEY}`;
  const rclone = spawn(
    "rclone",
    [
      "serve",
      "s3",
      scratchFolder(),
      "--addr",
      "127.0.0.1:0",
      "--auth-key",
      key,
    ],
    { stdio: ["ignore", "ignore", "pipe"] },
  );
  const exited = once(rclone, "close");
  const endpoint = await new Promise<string>((resolve, reject) => {
    createInterface(rclone.stderr).on("line", (line) => {
      const address = /http:\/\/127\.0\.0\.1:\d+/.exec(line)?.[0];
      if (address) resolve(address);
    });
    exited.then(() => reject(new Error("rclone did not start")), reject);
  });
  return {
    endpoint,
    credentials,
    async stop() {
      rclone.kill();
      await exited;
    },
  };
}
