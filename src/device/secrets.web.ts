import AsyncStorage from "@react-native-async-storage/async-storage";

import type { SecretStorage } from "./storage";

/** A browser has no keychain. */
export const secrets: SecretStorage = AsyncStorage;
