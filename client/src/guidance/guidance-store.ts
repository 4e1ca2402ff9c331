import type { Course } from '@moto/core/guidance/course';
import type { GuideProgress } from '@moto/core/guidance/guide';
import type { Units } from '@moto/core/schemas/account.schemas';
import type { DeviceDatabase, Sql } from '@/services/database/types';
import { deleteValue, readValue, writeValue } from '@/store/records/values';

/** That it exists also shows that the ride had the paid tier. */
export interface SavedCourse {
  version: 1;
  tripId: string;
  /** The line of the plan, which the course leaves once it is recalculated. */
  planned: string;
  course: Course;
  hasTurns: boolean;
}

/** Apart from the course, since it is written far more often. */
export interface SavedProgress extends GuideProgress {
  /** A background start may find the keychain locked, and the rider's record with it. */
  units: Units;
}

const COURSE = 'ride.course';
const PROGRESS = 'ride.progress';

export async function readGuidance(sql: Sql, account: string) {
  const saved = await readValue<SavedCourse>(sql, account, COURSE);
  const progress = await readValue<SavedProgress>(sql, account, PROGRESS);
  return saved && progress && { ...saved, progress };
}

export function writeGuidance(
  database: DeviceDatabase,
  account: string,
  progress: SavedProgress,
  course: SavedCourse | null,
): Promise<void> {
  return database.transaction(async (sql) => {
    if (course) await writeValue(sql, account, COURSE, course);
    await writeValue(sql, account, PROGRESS, progress);
  });
}

export async function eraseGuidance(sql: Sql, account: string): Promise<void> {
  await deleteValue(sql, account, COURSE);
  await deleteValue(sql, account, PROGRESS);
}
