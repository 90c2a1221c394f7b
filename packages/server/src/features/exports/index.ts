import compress from '@fastify/compress';
import type { Feature } from '../feature';
import { exportElections } from './elections';
import { raceCsv } from './race-csv';
import { exportRegister } from './register';
import { reportsCsv } from './reports-csv';
import { exportTallies } from './tallies';
import { exportWards } from './wards';

export const openData: Feature = {
  async routes(app, ctx) {
    // The fastest level already takes most of the size off, and these files can be very large.
    await app.register(compress, {
      encodings: ['gzip'],
      customTypes: /csv|json/,
      zlibOptions: { level: 1 },
      globalDecompression: false,
    });
    for (const route of [raceCsv, reportsCsv, exportRegister, exportElections, exportTallies, exportWards])
      route(app, ctx);
  },
};
