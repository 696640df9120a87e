import { randomUUID } from 'node:crypto';
import { isDestinationRefused } from '../../../src/features/uploads/groupRules';
import type {
  Destination,
  UploadGroup,
} from '../../../src/features/uploads/model';
import type { FakeDevice } from '../../fakes';
import { insertRow } from '../../support/records';
import type { TestServer } from '../../support/server';
import * as invariants from './invariants';
import { Random } from './Random';
import { Scheduler } from './Scheduler';
import { SimulatedNetwork } from './SimulatedNetwork';
import { SimulatedPhone } from './SimulatedPhone';
import { MAX_PHOTOS_PER_PICK, SimulatedUser } from './SimulatedUser';
import { SimulatedVisitor } from './SimulatedVisitor';
import { checkNoVisitUnsent, checkVisits } from './visitInvariants';

const EVENT_COUNT = 16;
const MAX_STEPS_BETWEEN_EVENTS = 300;
// Far more than an intact queue needs to come to rest.
const MAX_STEPS_UNTIL_IDLE = 20_000;
const FAULT_RATES = [0, 0.1, 0.1, 0.3, 0.3, 0.8];
const CONDITION_END_PROBABILITY = 0.35;

const GROUP_ACTIONS = [
  'cancelGroup',
  'resumeGroup',
  'retryGroup',
  'changeDestination',
  'discardGroup',
] as const;
const VISIT_ACTIONS = [
  'recordVisit',
  'retryVisits',
  'omitFailedPhotos',
] as const;
const CONDITIONS = [
  'offline',
  'serverUnreachable',
  'background',
  'taskRefused',
  'storageFull',
  'unassigned',
] as const;
type Condition = (typeof CONDITIONS)[number];

// An event that is listed more often is more likely.
const EVENTS = [
  ...GROUP_ACTIONS,
  ...VISIT_ACTIONS,
  ...CONDITIONS,
  ...(['restart', 'restart', 'restart', 'restart'] as const),
  ...(['changeDestination', 'changeDestination', 'retryGroup'] as const),
  ...(['background', 'expireTask', 'expireTask'] as const),
  ...(['uploadPhotos', 'uploadScan', 'deleteFolder'] as const),
];

function isOneOf<Value extends string>(
  values: readonly Value[],
  value: string,
): value is Value {
  return values.includes(value as Value);
}

/** One schedule of user actions and faults, determined by its seed. It needs Jest's fake timers. */
export class Simulation {
  readonly scheduler: Scheduler;
  readonly network: SimulatedNetwork;
  readonly phone: SimulatedPhone;
  readonly user: SimulatedUser;
  readonly visitor: SimulatedVisitor;
  readonly projectIds = [randomUUID(), randomUUID()];
  /** Whether the first project has been hidden from the member. */
  wasUnassigned = false;
  /** Whether a folder of the second project has been deleted. */
  wasFolderDeleted = false;
  /** The first uses its project's default folder, and the second names a folder. */
  private readonly destinations: Destination[];
  private readonly random: Random;
  private readonly conditions = new Set<Condition>();

  /** The member must be signed in on `device`. */
  constructor(
    readonly server: TestServer,
    device: FakeDevice,
    seed: number,
  ) {
    this.random = new Random(seed);
    this.scheduler = new Scheduler(this.random);
    this.network = new SimulatedNetwork(this.scheduler, this.random);
    this.phone = new SimulatedPhone(
      device,
      server.accounts.member.id,
      this.scheduler,
      this.network,
    );
    this.destinations = this.projectIds.map(projectId => ({
      projectId,
      projectCode: '26-014',
      projectTitle: 'Villa Saragozza',
    }));
    this.user = new SimulatedUser(this.phone, this.destinations, this.random);
    this.visitor = new SimulatedVisitor(this.phone, this.user, this.random);
  }

  /** Deletes the folder of the second project, if it has one, and lets the user choose a new one. */
  async replaceFolder() {
    const destination = this.destinations[1]!;
    const { projectId } = destination;
    await this.server.query('DELETE FROM folders WHERE project_id = $1', [
      projectId,
    ]);
    const folderId = await insertRow(this.server, 'folders', {
      projectId,
      name: 'Rilievo',
    });
    this.destinations[1] = { ...destination, folderId };
  }

  /** Returns the violated invariants. The projects of `projectIds` must exist, assigned to the member. */
  async runSchedule() {
    await this.injectFaults();
    await this.endFaults();
    const violations = [
      ...(await invariants.checkFiles(this)),
      ...(await invariants.checkReports(this)),
      ...(await invariants.checkActivities(this)),
      ...(await checkVisits(this)),
    ];
    await this.sendRemainingFiles();
    violations.push(
      ...(await invariants.checkFiles(this)),
      ...(await invariants.checkReports(this)),
      ...(await invariants.checkActivities(this)),
      ...(await checkVisits(this)),
      ...checkNoVisitUnsent(this),
      ...invariants.checkNothingUnsent(this),
      ...invariants.checkLocalFiles(this),
      ...invariants.checkTransferLimit(this),
      ...invariants.checkBackgroundTask(this),
    );
    violations.forEach(text =>
      this.scheduler.appendTrace(`violation: ${text}`),
    );
    return violations;
  }

  private async injectFaults() {
    const { random, scheduler } = this;
    this.restartApp();
    await this.runUntilIdle();
    this.network.faultRate = random.drawItem(FAULT_RATES)!;
    await this.startEvent('uploadPhotos');
    await this.startEvent('recordVisit');
    for (let eventCount = 0; eventCount < EVENT_COUNT; eventCount++) {
      await scheduler.runSteps(random.drawLogUniform(MAX_STEPS_BETWEEN_EVENTS));
      const condition = random.drawItem([...this.conditions]);
      if (condition && random.drawBoolean(CONDITION_END_PROBABILITY)) {
        await this.setCondition(condition, false);
      } else {
        await this.startEvent(random.drawItem(EVENTS)!);
      }
    }
    await scheduler.runSteps(MAX_STEPS_BETWEEN_EVENTS);
  }

  private async endFaults() {
    this.network.faultRate = 0;
    for (const condition of this.conditions) {
      await this.setCondition(condition, false);
    }
    await this.runUntilIdle();
    await this.openUploads();
  }

  private async openUploads() {
    this.startAction(this.user.openUploads());
    await this.runUntilIdle();
  }

  /** Finishes the visits, and taps Upload, and Retry or Change destination for every group, after another launch. */
  private async sendRemainingFiles() {
    const { user } = this;
    this.scheduler.appendTrace('send the remaining files');
    this.restartApp();
    await this.runUntilIdle();
    for (const action of [
      'finishVisits',
      'retryVisits',
      'omitFailedPhotos',
    ] as const) {
      this.startAction(this.visitor[action]());
      await this.runUntilIdle();
    }
    this.startAction(user.submitSelections());
    // A Retry can find the folder deleted, and another destination can find the file already uploaded.
    for (const action of [
      'retryGroup',
      'changeDestination',
      'retryGroup',
    ] as const) {
      for (const group of user.listOrdinaryGroups()) {
        if (action === 'retryGroup' || isDestinationRefused(group)) {
          this.startAction(user[action](group));
        }
      }
      await this.runUntilIdle();
    }
    await this.openUploads();
  }

  private async runUntilIdle() {
    if (!(await this.scheduler.runSteps(MAX_STEPS_UNTIL_IDLE))) {
      throw new Error(`The queue is busy after ${MAX_STEPS_UNTIL_IDLE} steps`);
    }
  }

  /** Deletes the folder once a group has arrived in it in part, or after a step limit. */
  private async deleteFolderDuringUpload() {
    const { phone, scheduler, user } = this;
    const isPartlyUploaded = ({ destination, items }: UploadGroup) =>
      destination.folderId && items.some(item => item.state === 'done');
    if (phone.app) {
      this.startAction(user.uploadPhotos(MAX_PHOTOS_PER_PICK));
    }
    for (let count = 0; count < MAX_STEPS_BETWEEN_EVENTS; count++) {
      if (phone.app && user.listUnfinishedGroups().some(isPartlyUploaded)) {
        break;
      }
      await scheduler.runSteps(1);
    }
    scheduler.appendTrace('delete the folder');
    this.wasFolderDeleted = true;
    await this.replaceFolder();
  }

  private async startEvent(event: (typeof EVENTS)[number]) {
    const { user } = this;
    if (event === 'restart') {
      this.restartApp();
    } else if (event === 'deleteFolder') {
      await this.deleteFolderDuringUpload();
    } else if (event === 'expireTask') {
      this.scheduler.appendTrace(event);
      this.phone.device.backgroundTasks.expireTask();
    } else if (isOneOf(CONDITIONS, event)) {
      await this.setCondition(event, true);
    } else if (this.phone.app) {
      const group = this.random.drawItem(user.listOrdinaryGroups());
      this.scheduler.appendTrace(`user: ${event} ${group?.id ?? ''}`);
      if (isOneOf(VISIT_ACTIONS, event)) {
        this.startAction(this.visitor[event]());
      } else if (!isOneOf(GROUP_ACTIONS, event)) {
        this.startAction(user[event]());
      } else if (group) {
        this.startAction(user[event](group));
      }
    }
  }

  /** A screen shows the rejection of an action, so it is no violation. */
  private startAction(action: Promise<unknown>) {
    action.catch(error => this.scheduler.appendTrace(`rejected: ${error}`));
  }

  private restartApp() {
    this.scheduler.appendTrace('restart');
    this.startAction(
      this.phone.restartApp().then(() => this.user.resubmitScans()),
    );
  }

  private async setCondition(condition: Condition, isActive: boolean) {
    const { conditions, phone, server } = this;
    if (conditions.has(condition) === isActive) {
      return;
    }
    conditions[isActive ? 'add' : 'delete'](condition);
    this.scheduler.appendTrace(`${condition}: ${isActive}`);
    this.network.isDown =
      conditions.has('offline') || conditions.has('serverUnreachable');
    if (condition === 'offline') {
      phone.device.connectivity.setConnected(!isActive);
    } else if (condition === 'background') {
      phone.setAppActive(!isActive);
    } else if (condition === 'taskRefused') {
      phone.device.backgroundTasks.isRefusing = isActive;
    } else if (condition === 'storageFull') {
      phone.device.fileSystem.isFull = isActive;
    } else if (condition === 'unassigned') {
      this.wasUnassigned = true;
      await server.query(
        isActive
          ? 'DELETE FROM project_assignees WHERE project_id = $1 AND user_id = $2'
          : 'INSERT INTO project_assignees (project_id, user_id) VALUES ($1, $2)',
        [this.projectIds[0], server.accounts.member.id],
      );
    }
  }
}
