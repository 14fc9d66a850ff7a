#!/usr/bin/env node
// The installed command. bundle-server.ts starts from here.
import { engines } from '../package.json';
import { requireNode } from './require-node.js';

requireNode({ engines });
import('../apps/server/src/cli/main');
