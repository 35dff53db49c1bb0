import { createBrowserRouter, Navigate, type RouteObject } from "react-router";
import Allowlist from "~/app/screens/Console/Allowlist";
import Apps from "~/app/screens/Console/Apps";
import AuditLog from "~/app/screens/Console/AuditLog";
import Crashed from "~/app/screens/Console/Crashed";
import NewApp from "~/app/screens/Console/NewApp";
import NotFound from "~/app/screens/Console/NotFound";
import Overview from "~/app/screens/Console/Overview";
import Settings from "~/app/screens/Console/Settings";
import { SECTIONS } from "~/app/screens/Console/Settings/sections";
import EventRows from "~/app/screens/Console/shared/EventRows";
import User from "~/app/screens/Console/User";
import Users from "~/app/screens/Console/Users";
import Webhook from "~/app/screens/Console/Webhook";
import Webhooks from "~/app/screens/Console/Webhooks";
import { CONSOLE_PATH } from "~/common/console/paths";
import { listOperatorEvents } from "~/common/console/server";
import { listEvents } from "~/common/management/app";
import AppPages from "./AppPages";
import Layout from "./Layout";

const appPages: RouteObject[] = [
  { index: true, Component: Overview },
  { path: "users", Component: Users },
  { path: "users/:userId", Component: User },
  { path: "allowlist", Component: Allowlist },
  { path: "webhooks", Component: Webhooks },
  { path: "webhooks/:webhookId", Component: Webhook },
  {
    path: "audit",
    Component: AuditLog,
    children: [
      { index: true, element: <EventRows log={listEvents} /> },
      { path: "operators", element: <EventRows log={listOperatorEvents} /> },
    ],
  },
  {
    path: "settings",
    Component: Settings,
    children: [{ index: true, element: <Navigate replace to="general" /> }, ...SECTIONS],
  },
];

const pages: RouteObject[] = [
  { index: true, Component: Apps },
  { path: "new", Component: NewApp },
  { path: "apps/:appId", Component: AppPages, children: appPages },
  { path: "*", Component: NotFound },
];

export const router = createBrowserRouter(
  [{ Component: Layout, ErrorBoundary: Crashed, children: pages }],
  { basename: CONSOLE_PATH }
);
