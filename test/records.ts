import type { Accident } from '@/types/claim';
import type { Deadline } from '@/types/deadline';
import type { Driver } from '@/types/driver';
import { BLANK_FINE, type Fine } from '@/types/fine';
import type { Vehicle } from '@/types/vehicle';

let count = 0;
const nextId = () => `00000000-0000-4000-8000-${String(++count).padStart(12, '0')}`;

/** A fine whose amount and points are stated. */
export function fine(overrides: Partial<Fine> = {}): Fine {
  return {
    ...BLANK_FINE,
    id: nextId(),
    offenceKey: '47/1-b',
    offenceDate: '2026-12-20',
    notice: { method: 'post', day: '2027-01-04' },
    amount: '5000.00',
    points: 20,
    createdAt: '2027-01-05T00:00:00.000Z',
    ...overrides,
  };
}

/** A fine that leaves everything to the law. */
export function derivedFine(offenceKey: string, offenceDate: string, overrides: Partial<Fine> = {}): Fine {
  return fine({ offenceKey, offenceDate, amount: null, points: null, ...overrides });
}

export function driver(overrides: Partial<Driver> = {}): Driver {
  return { id: nextId(), name: 'Sürücü', licenceDate: '2025-06-01', ...overrides };
}

export function deadline(overrides: Partial<Deadline> = {}): Deadline {
  return {
    id: nextId(),
    type: 'inspection',
    label: '',
    vehicleId: null,
    proposed: false,
    doneOn: null,
    dueDate: '2027-01-20',
    remindDaysBefore: [3],
    done: false,
    ...overrides,
  };
}

export function vehicle(overrides: Partial<Vehicle> = {}): Vehicle {
  return {
    id: nextId(),
    plate: '34 ABC 123',
    kind: 'car',
    registered: '2024-03-15',
    sold: null,
    added: '2027-01-05',
    ...overrides,
  };
}

/** The user was hit from behind, and the drivers wrote the report. */
export function accident(overrides: Partial<Accident> = {}): Accident {
  return {
    id: nextId(),
    date: '2027-01-04',
    vehicleId: null,
    bars: [],
    kasko: false,
    fault: { answers: ['same-way', 'in-front', 'rear-end'], party: 'B' },
    sketchId: null,
    note: '',
    rateTold: null,
    applied: null,
    completed: null,
    done: [],
    ...overrides,
  };
}
