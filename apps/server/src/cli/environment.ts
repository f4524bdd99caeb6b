import { config } from 'dotenv';
import {
  readSettings,
  unknownSettings,
  type Environment,
  type Settings,
} from '../settings/settings';

/** The settings from the environment, and from `.env` in the working folder for those it lacks. */
export function settingsFromEnvironment(): Settings {
  const env: Environment = { ...process.env };
  config({ processEnv: env as Record<string, string>, quiet: true });
  for (const name of unknownSettings(env))
    console.error(`${name} is not a setting and is ignored.`);
  return readSettings(env);
}
