import process from 'node:process';

const WARNING = 40;

/** A test server's `logStream`, for LOG_LEVEL=warn. It keeps the app's `reports` and prints errors. */
export function createAppReportLog() {
  const reports = [];
  return {
    reports,
    write(line) {
      const { app, level } = JSON.parse(line);
      if (app) reports.push(app);
      else if (level > WARNING) process.stderr.write(line);
    },
  };
}
