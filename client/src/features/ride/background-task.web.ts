// A browser has no background tasks: it records through the page's own position watch.
import '@/features/guidance/device-guidance';
