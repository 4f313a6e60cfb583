import { removeAbandonedUploads } from '../lib/media/incoming-files';
import { sendAlbumAlerts, sendAlbumAlertsJob } from '../lib/photos/photo-alerts';
import { removeUnusedImage, removeUnusedImageJob } from '../lib/photos/photo-files';
import { handleJob, type JobHandler } from '../lib/queue/job';

export const photoJobHandlers: JobHandler[] = [
  handleJob(sendAlbumAlertsJob, sendAlbumAlerts),
  handleJob(removeUnusedImageJob, removeUnusedImage),
  {
    name: 'remove_abandoned_uploads',
    schedule: '35 * * * *',
    run: ({ settings }) => removeAbandonedUploads(settings.MEDIA_DIR),
  },
];
