import { z } from 'zod';

export const dashboardLayoutSchema = z.enum(['list', 'tiles']);
export type DashboardLayout = z.infer<typeof dashboardLayoutSchema>;
