import type { Deadline } from '@/types/deadline';
import type { Fine } from '@/types/fine';
import type { Vehicle } from '@/types/vehicle';

let count = 0;
const nextId = () => `00000000-0000-4000-8000-${String(++count).padStart(12, '0')}`;

export function fine(overrides: Partial<Fine> = {}): Fine {
  const reminder = { remindDaysBefore: [7, 3, 1, 0], done: false };
  return {
    id: nextId(),
    offenceKey: '47/1-b',
    offenceDate: '2026-12-20',
    notice: { method: 'post', day: '2027-01-04' },
    amount: '5000.00',
    points: 20,
    takesLicence: false,
    issuedTo: 'driver',
    withBan: false,
    districtId: null,
    payment: 'unpaid',
    appeal: 'none',
    reminders: { appeal: reminder, discount: reminder },
    note: '',
    createdAt: '2027-01-05T00:00:00.000Z',
    ...overrides,
  };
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
