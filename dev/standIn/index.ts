import type { FastifyPluginAsync } from "fastify";
import type { AppDefinitionInput } from "~/common/config/appDefinition";

export interface StandInContext {
  /** Where the Porchlight server will listen once every stand-in is up. */
  publicUrl: string;
  /** A folder for whatever must survive a restart. */
  dataDir: string;
  /** Prints in the terminal under `npm run dev`, and nowhere in tests. */
  log(line: string): void;
}

/** A running stand-in. Each adds its own controls, which tests reach through `stack.standIns`. */
export interface StandIn {
  /** Environment settings that point the server's real connector here. */
  settings?: Record<string, string>;
  /** What an app record needs to use it, such as credentials. Every app gets them: no switches. */
  app?: Partial<AppDefinitionInput>;
  /** Pages that the sample host links to, each in a window of its own. */
  links?: { title: string; url: string }[];
  /** URLs of ES modules that the sample host loads. */
  hostScripts?: string[];
  /** Routes to mount on the Porchlight server itself. */
  serverRoutes?: FastifyPluginAsync;
  stop(): Promise<unknown>;
}

/** The settings, or the app's fields, that some stand-ins need between them. */
export const allOf = <Part extends "settings" | "app">(
  standIns: StandIn[],
  part: Part
): NonNullable<StandIn[Part]> => Object.assign({}, ...standIns.map((standIn) => standIn[part]));
