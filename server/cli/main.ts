#!/usr/bin/env node
import { openApplication } from '../application';
import { readSettings } from '../platform/settings';

const application = await openApplication(readSettings(process.env));
await application.listen();
