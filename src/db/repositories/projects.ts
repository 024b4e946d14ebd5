import { and, eq, type SQL } from 'drizzle-orm';

import type { Project } from '@/src/domain/library/records';

import type { Database, Orm, Transaction } from '../database';
import { getRecordColumns } from '../record-tables';
import { collections, projects } from '../schema';
import { insertRecord } from '../write-records';
import { createOrderedRepository, type OrderedRepository } from './ordered-repository';
import { countChildren, countPresets } from './subqueries';

const FIRST_PROJECT_NAME = 'My sounds';

export interface ProjectSummary extends Project {
  collectionCount: number;
  presetCount: number;
}

export interface ProjectRepository extends OrderedRepository<'project', ProjectSummary, 'name'> {
  listByRig(rigId: string): Promise<ProjectSummary[]>;
}

function selectProjects(orm: Orm, condition: SQL): Promise<ProjectSummary[]> {
  return orm
    .select({
      ...getRecordColumns(projects),
      collectionCount: countChildren(collections.projectId, projects.id),
      presetCount: countPresets(eq(collections.projectId, projects.id)),
    })
    .from(projects)
    .where(and(eq(projects.active, true), condition))
    .orderBy(projects.order, projects.id);
}

async function getProject(orm: Orm, id: string): Promise<ProjectSummary | null> {
  const [project] = await selectProjects(orm, eq(projects.id, id));
  return project ?? null;
}

export async function getOrCreateFirstProjectId(
  transaction: Transaction,
  rigId: string,
): Promise<string> {
  const [project] = await selectProjects(transaction.orm, eq(projects.rigId, rigId));
  return project?.id ?? insertRecord(transaction, 'project', { rigId, name: FIRST_PROJECT_NAME });
}

export function createProjectRepository(database: Database): ProjectRepository {
  return {
    ...createOrderedRepository(database, 'project', getProject),
    listByRig: (rigId) => database.read((orm) => selectProjects(orm, eq(projects.rigId, rigId))),
  };
}
