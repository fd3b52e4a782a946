import { getStatistics } from '@/domains/statistics/calls';
import type { Preload } from '@/router/preload';
import { type Param, param, readUrlState } from '@/router/url-state';

/** Neither a day that does not exist nor a year that is still being typed. */
export const day: Param<string | undefined> = (text) =>
  text?.startsWith('20') && new Date(text).toJSON()?.slice(0, 10) === text ? text : undefined;

export const FILTERS = { from: day, to: day, schoolId: param.number(), classId: param.number() };

export const loadChart = async () => (await import('./Chart')).Chart;

export const preload: Preload = ({ role, search }) => [
  getStatistics(role, readUrlState(FILTERS, search)),
  loadChart(),
];
