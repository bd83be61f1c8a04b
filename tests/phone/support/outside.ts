// Runs outside Jest's sandbox. Tests reach it as the global `outside`.
import type { Yoga } from "yoga-layout/load";

import axios from "axios";
import * as socketIo from "socket.io-client";
import { loadYoga } from "yoga-layout/load";

import type { Stack } from "../../support/stack";

import { logIn } from "../../support/idTokens";
import * as people from "../../support/people";
import { startStack } from "../../support/stack";

const tools = { people, logIn, network: { axios, socketIo, fetch } };

export type Outside = typeof tools & { stack: Stack; yoga: Yoga };

declare global {
  const outside: Outside;
}

export async function openOutside(): Promise<Outside> {
  return { ...tools, stack: await startStack(), yoga: await loadYoga() };
}
