#!/usr/bin/env node
// The command, in a checkout and in the package that bundle-server.ts makes from it.
import { engines } from '../package.json';
import { requireNode } from './require-node.js';

requireNode({ engines });
import('../apps/server/src/cli/main');
