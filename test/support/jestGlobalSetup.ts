import { buildServer } from './serverProcess';

export default function setUpJest() {
  process.env.TZ = process.env.TEST_TIME_ZONE ?? 'Europe/Rome';
  buildServer();
}
