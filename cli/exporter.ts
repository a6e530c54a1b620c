import { createExporter, type Exporter } from '@/features/export';
import { createNodeEncoder } from '@/services/encoder/encoder.node';
import { workerBeside } from '@/services/encoder/node/painters';
import type { Files } from '@/services/files';

export const createNodeExporter = (files: Files): Exporter =>
  createExporter(files, createNodeEncoder(files, workerBeside('film-worker', import.meta.url)));
