# Every offence, with what it has cost since 2025. docs/updating-content.md explains each field.
# Model-compiled from the statute and the 2026 police fine guide. No lawyer or officer has checked it.
# `amount` is the whole-lira fine on the period's first day; later years follow from revaluation.yaml.
# A sanction that is left out is unknown. Write `none` or 0 where there is known to be none.

- key: "13"
  code: "13"
  article: "2918/13"
  kind: fine
  liable: offender
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "14/1-a"
  code: "14/1-a"
  article: "2918/14"
  kind: fine
  liable: offender
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "14/1-b"
  code: "14/1-b"
  article: "2918/14"
  kind: fine
  liable: offender
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "16"
  code: "16"
  article: "2918/16"
  kind: fine
  liable: offender
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 46972, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "17"
  code: "17"
  article: "2918/17"
  kind: fine
  liable: offender
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 46972, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "18"
  code: "18"
  article: "2918/18"
  kind: fine
  liable: offender
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 46972, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "20/1-a/1"
  code: "20/1-a/1"
  article: "2918/20"
  kind: fine
  liable: owner
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "20/1-d"
  code: "20/1-d"
  article: "2918/20"
  kind: fine
  liable: notary
  issuedBy: agency-head
  guidePage: 1
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 16975, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "20/1-d-8"
  code: "20/1-d-8"
  article: "2918/20"
  kind: fine
  liable: buyer
  guidePage: 2
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "20/1-f"
  code: "20/1-f"
  article: "2918/20"
  kind: fine
  liable: driver
  guidePage: 2
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "21/1"
  code: "21/1"
  article: "2918/21"
  kind: fine
  liable: driver
  guidePage: 2
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "21/5"
  code: "21/5"
  article: "2918/21"
  kind: fine
  liable: driver
  guidePage: 2
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 18677, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: confiscated }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: confiscated, driverStopped: false }

- key: "22/a"
  code: "22/a"
  article: "2918/22"
  kind: fine
  liable: authorised-registrar
  issuedBy: governor
  guidePage: 2
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 158040, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "22/b"
  code: "22/b"
  article: "2918/22"
  kind: fine
  liable: authorised-registrar
  issuedBy: governor
  guidePage: 2
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 198324, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "23/2-a"
  code: "23/2-a"
  article: "2918/23"
  kind: fine
  liable: driver
  guidePage: 2
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 843, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "23/2-b"
  code: "23/2-b"
  article: "2918/23"
  kind: fine
  liable: driver
  guidePage: 2
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 843, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "23/3-a"
  code: "23/3-a"
  article: "2918/23"
  kind: fine
  liable: driver
  guidePage: 3
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 4000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "23/3-a-1"
  code: "23/3-a-1"
  article: "2918/23"
  kind: fine
  liable: owner
  replacedBy: ["23/3-a"]
  sources: [ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 3809, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }

- key: "23/3-a-2"
  code: "23/3-a-2"
  article: "2918/23"
  kind: fine
  liable: owner
  replacedBy: ["23/3-a"]
  sources: [ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 7808, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: until-fixed }

- key: "23/3-b"
  code: "23/3-b"
  article: "2918/23"
  kind: fine
  liable: driver
  guidePage: 3
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 4000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "23/3-b-1"
  code: "23/3-b-1"
  article: "2918/23"
  kind: fine
  liable: owner
  replacedBy: ["23/3-b"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 3809, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }

- key: "23/3-b-2"
  code: "23/3-b-2"
  article: "2918/23"
  kind: fine
  liable: owner
  replacedBy: ["23/3-b"]
  sources: [ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 7808, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: until-fixed }

- key: "23/3-c"
  code: "23/3-c"
  article: "2918/23"
  kind: fine
  liable: driver
  guidePage: 3
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 140000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: 30d, driverStopped: false }
        - { from: 2, amount: 280000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: 60d, driverStopped: false }

- key: "23/3-c-1"
  code: "23/3-c-1"
  article: "2918/23"
  kind: fine
  liable: owner
  replacedBy: ["23/3-c"]
  sources: [ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 3809, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }

- key: "23/3-c-2"
  code: "23/3-c-2"
  article: "2918/23"
  kind: fine
  liable: owner
  replacedBy: ["23/3-c"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 7808, evidence: { "2026": two-sources }, licence: none, vehicleBan: until-fixed }

- key: "23/4"
  code: "23/4"
  article: "2918/23"
  kind: fine
  liable: driver
  guidePage: 3
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 15712, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, points: 20, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 140000, evidence: { "2026": statute }, points: 20, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "23/5-a"
  code: "23/5-a"
  article: "2918/23"
  kind: fine
  liable: offender
  guidePage: 3
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 46302, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 140000, evidence: { "2026": statute }, points: 20, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 280000, evidence: { "2026": statute }, points: 20, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "23/5-b"
  code: "23/5-b"
  article: "2918/23"
  kind: fine
  liable: offender
  guidePage: 3
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 46302, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 140000, evidence: { "2026": statute }, points: 20, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 280000, evidence: { "2026": statute }, points: 20, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "23/5-c"
  code: "23/5-c"
  article: "2918/23"
  kind: fine
  liable: offender
  guidePage: 4
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 140000, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 280000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "23/5-d"
  code: "23/5-d"
  article: "2918/23"
  kind: fine
  liable: offender
  guidePage: 4
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 140000, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 280000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "25"
  code: "25"
  article: "2918/25"
  kind: fine
  liable: driver
  guidePage: 4
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: 30d, driverStopped: false }
        - { from: 2, amount: 140000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: 60d, driverStopped: false }

- key: "26/1"
  code: "26/1"
  article: "2918/26"
  kind: fine
  liable: driver
  guidePage: 4
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 5, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "26/2"
  code: "26/2"
  article: "2918/26"
  kind: fine
  liable: driver
  guidePage: 4
  sources: [ktk, guide-2026, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      repeat: { window: 1y }
      tiers:
        - { from: 1, to: 1, amount: 138172, evidence: { "2025": two-sources, "2026": official-table }, points: 0, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 276345, evidence: { "2026": official-table }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "26/3"
  code: "26/3"
  article: "2918/26"
  kind: fine
  liable: driver
  guidePage: 5
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 5, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "26/6"
  code: "26/6"
  article: "2918/26"
  kind: fine
  liable: driver
  guidePage: 5
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      repeat: { window: 1y }
      tiers:
        - { from: 1, to: 1, amount: 138172, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 2, amount: 276345, evidence: { "2026": official-table }, points: 0, licence: 30d, vehicleBan: 30d, driverStopped: true }

- key: "28"
  code: "28"
  article: "2918/28"
  kind: fine
  liable: offender
  guidePage: 5
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "30/1-a"
  code: "30/1-a"
  article: "2918/30"
  kind: fine
  liable: driver
  guidePage: 5
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "30/1-b"
  code: "30/1-b"
  article: "2918/30"
  kind: fine
  liable: driver
  guidePage: 5
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "31/1-a"
  code: "31/1-a"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 5
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "31/1-b"
  code: "31/1-b"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 6
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 75000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "31/1-c"
  code: "31/1-c"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 6
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "31/1-d"
  code: "31/1-d"
  article: "2918/31"
  kind: fine
  liable: driver
  sources: [ktk]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 75000, evidence: { "2026": statute }, licence: none, vehicleBan: until-fixed }

- key: "31/2:old"
  code: "31/2"
  article: "2918/31"
  kind: fine
  liable: offender
  replacedBy: ["31/3"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 70594, evidence: { "2026": one-source }, licence: none, vehicleBan: none }

- key: "31/2"
  code: "31/2"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 6
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 75000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "31/3"
  code: "31/3"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 6
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      second: { rule: operator-double }
      tiers:
        - { from: 1, to: 1, amount: 185000, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: until-fixed, driverStopped: true }
        - { from: 2, amount: 370000, evidence: { "2026": statute }, points: 0, licence: 90d, vehicleBan: until-fixed, driverStopped: true }

- key: "31/4-a"
  code: "31/4-a"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 7
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      second: { rule: operator-double }
      tiers:
        - { from: 1, to: 1, amount: 75000, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: until-fixed, driverStopped: true }
        - { from: 2, amount: 150000, evidence: { "2026": statute }, points: 0, licence: 90d, vehicleBan: until-fixed, driverStopped: true }

- key: "31/4-b"
  code: "31/4-b"
  article: "2918/31"
  kind: fine
  liable: driver
  guidePage: 7
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      second: { rule: operator-double }
      tiers:
        - { from: 1, to: 1, amount: 75000, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: until-fixed, driverStopped: true }
        - { from: 2, amount: 150000, evidence: { "2026": statute }, points: 0, licence: 90d, vehicleBan: until-fixed, driverStopped: true }

- key: "31/5"
  code: "31/5"
  article: "2918/31"
  kind: fine
  liable: card-holder
  guidePage: 7
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 75000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "31/14:use"
  code: "31/14"
  article: "2918/31"
  kind: fine
  liable: offender
  sources: [ktk]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, licence: none, vehicleBan: none }

- key: "31/14:calibration"
  code: "31/14"
  article: "2918/31"
  kind: fine
  liable: offender
  sources: [ktk]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, licence: none, vehicleBan: none }

- key: "31/14:records"
  code: "31/14"
  article: "2918/31"
  kind: fine
  liable: offender
  sources: [ktk]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, licence: none, vehicleBan: none }

- key: "32/1"
  code: "32/1"
  article: "2918/32"
  kind: fine
  liable: operator
  guidePage: 7
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "32/3"
  code: "32/3"
  article: "2918/32"
  kind: fine
  liable: offender
  replacedBy: ["32/3-a", "32/3-b"]
  sources: [ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, evidence: { "2025": two-sources, "2026": two-sources }, licence: none, vehicleBan: until-fixed }

- key: "32/3-a"
  code: "32/3-a"
  article: "2918/32"
  kind: fine
  liable: operator
  guidePage: 7
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "32/3-b"
  code: "32/3-b"
  article: "2918/32"
  kind: fine
  liable: driver
  guidePage: 7
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 16000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: 30d, driverStopped: false }

- key: "32/4"
  code: "32/4"
  article: "2918/32"
  kind: fine
  liable: operator
  guidePage: 8
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 16000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "34/a"
  code: "34/a"
  article: "2918/34"
  kind: fine
  liable: owner
  guidePage: 8
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "34/b"
  code: "34/b"
  article: "2918/34"
  kind: fine
  liable: owner
  guidePage: 8
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "34/c"
  code: "34/c"
  article: "2918/34"
  kind: fine
  liable: owner
  guidePage: 8
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "35/7"
  code: "35/7"
  article: "2918/35"
  kind: fine
  liable: inspection-station
  issuedBy: transport-ministry
  noDiscount: true
  guidePage: 8
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      repeat: { window: 1y }
      tiers:
        - { from: 1, to: 1, amount: 74087, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 2, to: 2, amount: 123584, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 3, to: 3, amount: 247212, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "36/3-a"
  code: "36/3-a"
  article: "2918/36"
  kind: fine
  liable: driver
  guidePage: 8
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 18677, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      second: { rule: operator-fixed, amount: 40000 }
      tiers:
        - { from: 1, amount: 40000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: true }

- key: "36/3-b"
  code: "36/3-b"
  article: "2918/36"
  kind: fine
  liable: driver
  guidePage: 8
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 18677, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      second: { rule: operator-fixed, amount: 40000 }
      tiers:
        - { from: 1, amount: 200000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: true }

- key: "36/3-c"
  code: "36/3-c"
  article: "2918/36"
  kind: fine
  liable: driver
  guidePage: 8
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 18677, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      second: { rule: operator-fixed, amount: 40000 }
      tiers:
        - { from: 1, amount: 200000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: true }

- key: "37"
  code: "37"
  article: "2918/37"
  kind: fine
  liable: permitter
  guidePage: 8
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "39/2"
  code: "39/2"
  article: "2918/39"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "39/3"
  code: "39/3"
  article: "2918/39"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3755, evidence: { "2026": official-table }, points: 0, licence: until-renewed, vehicleBan: none, driverStopped: true }

- key: "39/4"
  code: "39/4"
  article: "2918/39"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3755, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "42/11"
  code: "42/11"
  article: "2918/42"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: true }

- key: "44/1-a"
  code: "44/1-a"
  article: "2918/44"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "44/1-b"
  code: "44/1-b"
  article: "2918/44"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 5, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-a"
  code: "46/2-a"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-b"
  code: "46/2-b"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-c"
  code: "46/2-c"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-d"
  code: "46/2-d"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 9
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-d:lorry"
  code: "46/2-d"
  article: "2918/46"
  kind: fine
  liable: driver
  replacedBy: ["46/2-d"]
  sources: [ktk-before-7574, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, points: 20, licence: none, vehicleBan: none }

- key: "46/2-e"
  code: "46/2-e"
  article: "2918/46"
  kind: fine
  liable: driver
  replacedBy: ["46/2-e-1", "46/2-e-2", "46/2-e-3"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }

- key: "46/2-e-1"
  code: "46/2-e-1"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-e-2"
  code: "46/2-e-2"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-e-3"
  code: "46/2-e-3"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-f"
  code: "46/2-f"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-g"
  code: "46/2-g"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["46/2-g", "46/2-j-1", "46/2-j-2", "46/2-n-1", "46/2-n-2", "46/4"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 90000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 90000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "46/2-h"
  code: "46/2-h"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-i"
  code: "46/2-i"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 10
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-j-1"
  code: "46/2-j-1"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 11
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["46/2-g", "46/2-j-1", "46/2-j-2", "46/2-n-1", "46/2-n-2", "46/4"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 90000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 90000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "46/2-j-2"
  code: "46/2-j-2"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 11
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["46/2-g", "46/2-j-1", "46/2-j-2", "46/2-n-1", "46/2-n-2", "46/4"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 90000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 90000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "46/2-k"
  code: "46/2-k"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 11
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-l"
  code: "46/2-l"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 11
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-m"
  code: "46/2-m"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 11
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/2-n-1"
  code: "46/2-n-1"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 12
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["46/2-g", "46/2-j-1", "46/2-j-2", "46/2-n-1", "46/2-n-2", "46/4"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 90000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 90000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "46/2-n-2"
  code: "46/2-n-2"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 12
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["46/2-g", "46/2-j-1", "46/2-j-2", "46/2-n-1", "46/2-n-2", "46/4"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 90000, times: 2, evidence: { "2026": statute }, points: 0, licence: 120d, vehicleBan: 120d, driverStopped: true }
        - { from: 2, amount: 90000, times: 2, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 120d, driverStopped: true }

- key: "46/3"
  code: "46/3"
  article: "2918/46"
  kind: fine
  liable: herder
  guidePage: 12
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "46/4"
  code: "46/4"
  article: "2918/46"
  kind: fine
  liable: driver
  guidePage: 13
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["46/2-g", "46/2-j-1", "46/2-j-2", "46/2-n-1", "46/2-n-2", "46/4"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 180000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 180000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "47/1-a"
  code: "47/1-a"
  article: "2918/47"
  kind: fine
  liable: driver
  guidePage: 13
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "47/1-b"
  code: "47/1-b"
  article: "2918/47"
  kind: fine
  liable: driver
  guidePage: 13
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 1y }
      tiers:
        - { from: 1, to: 1, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
        - { from: 2, to: 2, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
        - { from: 3, to: 3, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: 30d, vehicleBan: none }
        - { from: 4, to: 4, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
        - { from: 5, to: 5, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
        - { from: 6, to: 6, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: 45d, vehicleBan: none }
        - { from: 7, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, vehicleBan: none }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 2, to: 2, amount: 10000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 3, to: 3, amount: 15000, evidence: { "2026": statute }, points: 20, licence: 30d, vehicleBan: none, driverStopped: false }
        - { from: 4, to: 4, amount: 20000, evidence: { "2026": statute }, points: 20, licence: 60d, vehicleBan: none, driverStopped: false }
        - { from: 5, to: 5, amount: 30000, evidence: { "2026": statute }, points: 20, licence: 90d, vehicleBan: none, driverStopped: false }
        - { from: 6, to: 6, amount: 80000, evidence: { "2026": statute }, points: 20, licence: cancelled, vehicleBan: none, driverStopped: false }

- key: "47/1-c"
  code: "47/1-c"
  article: "2918/47"
  kind: fine
  liable: driver
  guidePage: 13
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "47/1-d"
  code: "47/1-d"
  article: "2918/47"
  kind: fine
  liable: driver
  guidePage: 13
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "47/4"
  code: "47/4"
  article: "2918/47"
  kind: fine
  liable: driver
  guidePage: 13
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 200000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d, driverStopped: true }

- key: "47/5"
  code: "47/5"
  article: "2918/47"
  kind: licence-only
  finedUnder: ["47/1-b"]
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, points: 0, licence: 60d, vehicleBan: none, driverStopped: true }

- key: "48/5"
  code: "48/5"
  article: "2918/48"
  kind: fine
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026, ktk-before-7574, press]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 5y }
      tiers:
        - { from: 1, to: 1, amount: 9267, evidence: { "2025": two-sources }, points: 20, licence: 6m, vehicleBan: none }
        - { from: 2, to: 2, amount: 11622, evidence: { "2025": two-sources }, points: 20, licence: 2y, vehicleBan: none }
        - { from: 3, amount: 18677, evidence: { "2025": two-sources }, points: 20, licence: 5y, vehicleBan: none }
    - from: "2026-02-27"
      repeat: { window: 5y }
      tiers:
        - { from: 1, to: 1, amount: 25000, evidence: { "2026": statute }, points: 20, licence: 6m, vehicleBan: none, driverStopped: true }
        - { from: 2, to: 2, amount: 50000, evidence: { "2026": statute }, points: 20, licence: 2y, vehicleBan: none, driverStopped: true }
        - { from: 3, amount: 150000, evidence: { "2026": statute }, points: 20, licence: 5y, vehicleBan: none, driverStopped: true }

- key: "48/8"
  code: "48/8"
  article: "2918/48"
  kind: fine
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 47842, evidence: { "2026": two-sources }, points: 20, licence: 5y, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 150000, evidence: { "2026": statute }, licence: cancelled, vehicleBan: none, driverStopped: true }

- key: "48/9"
  code: "48/9"
  article: "2918/48"
  kind: fine
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 26557, points: 20, licence: 2y, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 150000, evidence: { "2026": statute }, points: 20, licence: 5y, vehicleBan: none, driverStopped: true }

- key: "48/14"
  code: "48/14"
  article: "2918/48"
  kind: licence-only
  finedUnder: ["48/5", "48/9"]
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["48/5", "48/9"], since: "2026-02-27" }
      tiers:
        - { from: 3, points: 0, licence: cancelled, vehicleBan: none, driverStopped: true }

- key: "49/3:driver"
  code: "49/3"
  article: "2918/49"
  kind: fine
  liable: driver
  replacedBy: ["49/3-a-1", "49/3-a-2", "49/3-b-1", "49/3-b-2", "49/3-b-3", "49/3-c-1", "49/3-c-2", "49/3-c-3", "49/3-d", "49/3-e"]
  sources: [ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, licence: none, vehicleBan: none }

- key: "49/3:owner"
  code: "49/3"
  article: "2918/49"
  kind: fine
  liable: owner
  replacedBy: ["49/3-a-1", "49/3-a-2", "49/3-b-1", "49/3-b-2", "49/3-b-3", "49/3-c-1", "49/3-c-2", "49/3-c-3", "49/3-d", "49/3-e"]
  sources: [ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, licence: none, vehicleBan: none }

- key: "49/3:operator"
  code: "49/3"
  article: "2918/49"
  kind: fine
  liable: operator
  replacedBy: ["49/3-a-1", "49/3-a-2", "49/3-b-1", "49/3-b-2", "49/3-b-3", "49/3-c-1", "49/3-c-2", "49/3-c-3", "49/3-d", "49/3-e"]
  sources: [ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4512, licence: none, vehicleBan: none }

- key: "49/3-a-1"
  code: "49/3-a-1"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-a-2"
  code: "49/3-a-2"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 14
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-b-1"
  code: "49/3-b-1"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-b-2"
  code: "49/3-b-2"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-b-3"
  code: "49/3-b-3"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-c-1"
  code: "49/3-c-1"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-c-2"
  code: "49/3-c-2"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 15000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-c-3"
  code: "49/3-c-3"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-d"
  code: "49/3-d"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/3-e"
  code: "49/3-e"
  article: "2918/49"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      second: { rule: operator-double }
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: true }

- key: "49/5"
  code: "49/5"
  article: "2918/49"
  kind: fine
  liable: operator
  sources: [ktk]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, licence: none, vehicleBan: none }

- key: "51/2-a"
  code: "51/2-a"
  article: "2918/51"
  kind: fine
  liable: driver
  replacedBy: ["51/2-a-1", "51/2-a-2", "51/2-a-3", "51/2-a-4", "51/2-a-5", "51/2-a-6", "51/2-a-7", "51/2-a-8", "51/2-a-9", "51/2-b-1", "51/2-b-2", "51/2-b-3", "51/2-b-4", "51/2-b-5", "51/2-b-6", "51/2-b-7", "51/2-b-8", "51/2-b-9"]
  sources: [ktk-before-7574, press, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2025": two-sources, "2026": two-sources }, points: 10, licence: none, vehicleBan: none }

- key: "51/2-b"
  code: "51/2-b"
  article: "2918/51"
  kind: fine
  liable: driver
  replacedBy: ["51/2-a-1", "51/2-a-2", "51/2-a-3", "51/2-a-4", "51/2-a-5", "51/2-a-6", "51/2-a-7", "51/2-a-8", "51/2-a-9", "51/2-b-1", "51/2-b-2", "51/2-b-3", "51/2-b-4", "51/2-b-5", "51/2-b-6", "51/2-b-7", "51/2-b-8", "51/2-b-9"]
  sources: [ktk-before-7574, press, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 1y, counts: ["51/2-b", "51/2-c"] }
      tiers:
        - { from: 1, to: 4, amount: 4512, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
        - { from: 5, to: 5, amount: 4512, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, licence: 1y, vehicleBan: none }
        - { from: 6, amount: 4512, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, vehicleBan: none }

- key: "51/2-c"
  code: "51/2-c"
  article: "2918/51"
  kind: fine
  liable: driver
  replacedBy: ["51/2-a-1", "51/2-a-2", "51/2-a-3", "51/2-a-4", "51/2-a-5", "51/2-a-6", "51/2-a-7", "51/2-a-8", "51/2-a-9", "51/2-b-1", "51/2-b-2", "51/2-b-3", "51/2-b-4", "51/2-b-5", "51/2-b-6", "51/2-b-7", "51/2-b-8", "51/2-b-9"]
  sources: [ktk-before-7574, press, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 1y, counts: ["51/2-b", "51/2-c"] }
      tiers:
        - { from: 1, to: 4, amount: 9267, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
        - { from: 5, to: 5, amount: 9267, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, licence: 1y, vehicleBan: none }
        - { from: 6, amount: 9267, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, vehicleBan: none }

- key: "51/2-a-1"
  code: "51/2-a-1"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 2000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-a-2"
  code: "51/2-a-2"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 4000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-a-3"
  code: "51/2-a-3"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 6000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-a-4"
  code: "51/2-a-4"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 15
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 8000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-a-5"
  code: "51/2-a-5"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 12000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-a-6"
  code: "51/2-a-6"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 15000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-a-7"
  code: "51/2-a-7"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, licence: 30d, vehicleBan: none, driverStopped: true }

- key: "51/2-a-8"
  code: "51/2-a-8"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 25000, evidence: { "2026": statute }, licence: 60d, vehicleBan: none, driverStopped: true }

- key: "51/2-a-9"
  code: "51/2-a-9"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 30000, evidence: { "2026": statute }, licence: 90d, vehicleBan: none, driverStopped: true }

- key: "51/2-b-1"
  code: "51/2-b-1"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 2000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-b-2"
  code: "51/2-b-2"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 4000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-b-3"
  code: "51/2-b-3"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 6000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-b-4"
  code: "51/2-b-4"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 8000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-b-5"
  code: "51/2-b-5"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 16
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 12000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-b-6"
  code: "51/2-b-6"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 17
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 15000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/2-b-7"
  code: "51/2-b-7"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 17
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, licence: 30d, vehicleBan: none, driverStopped: true }

- key: "51/2-b-8"
  code: "51/2-b-8"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 17
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 25000, evidence: { "2026": statute }, licence: 60d, vehicleBan: none, driverStopped: true }

- key: "51/2-b-9"
  code: "51/2-b-9"
  article: "2918/51"
  kind: fine
  liable: driver
  guidePage: 17
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 30000, evidence: { "2026": statute }, licence: 90d, vehicleBan: none, driverStopped: true }

- key: "51/5-a"
  code: "51/5-a"
  article: "2918/51"
  kind: fine
  liable: manufacturer
  replacedBy: ["51/8-a"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, licence: none, vehicleBan: none }

- key: "51/5-b"
  code: "51/5-b"
  article: "2918/51"
  kind: fine
  liable: operator
  replacedBy: ["51/8-b"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, licence: none, vehicleBan: none }

- key: "51/8-a"
  code: "51/8-a"
  article: "2918/51"
  kind: fine
  liable: manufacturer
  guidePage: 17
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 370000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "51/8-b"
  code: "51/8-b"
  article: "2918/51"
  kind: fine
  liable: operator
  guidePage: 17
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 185000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "52/1-a"
  code: "52/1-a"
  article: "2918/52"
  kind: fine
  liable: driver
  guidePage: 17
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "52/1-b"
  code: "52/1-b"
  article: "2918/52"
  kind: fine
  liable: driver
  guidePage: 17
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "52/1-c"
  code: "52/1-c"
  article: "2918/52"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "52/1-d"
  code: "52/1-d"
  article: "2918/52"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/1-a"
  code: "53/1-a"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/1-b"
  code: "53/1-b"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/1-c"
  code: "53/1-c"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/1-d"
  code: "53/1-d"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/2-a"
  code: "53/2-a"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/2-b"
  code: "53/2-b"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "53/2-c"
  code: "53/2-c"
  article: "2918/53"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "54/1-a"
  code: "54/1-a"
  article: "2918/54"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "54/1-b"
  code: "54/1-b"
  article: "2918/54"
  kind: fine
  liable: driver
  guidePage: 18
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "55/1-a"
  code: "55/1-a"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 19
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "55/1-b"
  code: "55/1-b"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 19
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "55/1-c"
  code: "55/1-c"
  article: "2918/55"
  kind: fine
  liable: driver
  replacedBy: ["55/1-c-1", "55/1-c-2"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }

- key: "55/1-c-1"
  code: "55/1-c-1"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 19
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["55/1-c-1", "55/2-a"] }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, points: 15, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 46000, evidence: { "2026": statute }, points: 15, licence: cancelled, vehicleBan: 30d, driverStopped: true }

- key: "55/1-c-2"
  code: "55/1-c-2"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 19
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 15000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "55/2-a"
  code: "55/2-a"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 19
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y, counts: ["55/1-c-1", "55/2-a"] }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, points: 15, licence: 30d, vehicleBan: 30d, driverStopped: true }
        - { from: 2, amount: 46000, evidence: { "2026": statute }, points: 15, licence: cancelled, vehicleBan: 30d, driverStopped: true }

- key: "55/2-b"
  code: "55/2-b"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 19
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 15000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "55/2-c"
  code: "55/2-c"
  article: "2918/55"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "56/1-a"
  code: "56/1-a"
  article: "2918/56"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "56/1-b"
  code: "56/1-b"
  article: "2918/56"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "56/1-c"
  code: "56/1-c"
  article: "2918/56"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2025": two-sources, "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "56/1-d"
  code: "56/1-d"
  article: "2918/56"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "56/1-e"
  code: "56/1-e"
  article: "2918/56"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "57/1-a"
  code: "57/1-a"
  article: "2918/57"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "57/1-b"
  code: "57/1-b"
  article: "2918/57"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "57/1-c"
  code: "57/1-c"
  article: "2918/57"
  kind: fine
  liable: driver
  guidePage: 20
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "57/1-d"
  code: "57/1-d"
  article: "2918/57"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "57/1-e"
  code: "57/1-e"
  article: "2918/57"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "57/1-f"
  code: "57/1-f"
  article: "2918/57"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "58"
  code: "58"
  article: "2918/58"
  kind: fine
  liable: driver-or-passenger
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "59"
  code: "59"
  article: "2918/59"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-a"
  code: "60/1-a"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-b"
  code: "60/1-b"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-c"
  code: "60/1-c"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-d"
  code: "60/1-d"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-e"
  code: "60/1-e"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-f"
  code: "60/1-f"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-g"
  code: "60/1-g"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 21
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "60/1-h"
  code: "60/1-h"
  article: "2918/60"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "61/1-a"
  code: "61/1-a"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-b"
  code: "61/1-b"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2025": two-sources, "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-c"
  code: "61/1-c"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-d"
  code: "61/1-d"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-e"
  code: "61/1-e"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-f"
  code: "61/1-f"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-g"
  code: "61/1-g"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-h"
  code: "61/1-h"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-ı"
  code: "61/1-ı"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, licence: none, vehicleBan: may-be-towed, driverStopped: false }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1246, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-j"
  code: "61/1-j"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 22
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-k"
  code: "61/1-k"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-l"
  code: "61/1-l"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-m"
  code: "61/1-m"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-n"
  code: "61/1-n"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "61/1-o"
  code: "61/1-o"
  article: "2918/61"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, times: 2, evidence: { "2025": two-sources, "2026": official-table }, points: 10, licence: none, vehicleBan: may-be-towed, driverStopped: false }

- key: "62"
  code: "62"
  article: "2918/62"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "63"
  code: "63"
  article: "2918/63"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-a-1"
  code: "64/1-a-1"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-a-2"
  code: "64/1-a-2"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-a-3"
  code: "64/1-a-3"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-b-1"
  code: "64/1-b-1"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 23
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-b-2"
  code: "64/1-b-2"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 24
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 5, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-b-3"
  code: "64/1-b-3"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 24
  sources: [ktk, guide-2026, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-b-4"
  code: "64/1-b-4"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 24
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-b-5"
  code: "64/1-b-5"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 24
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "64/1-b-6"
  code: "64/1-b-6"
  article: "2918/64"
  kind: fine
  liable: driver
  guidePage: 24
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/1-a"
  code: "65/1-a"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 24
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 777, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/1-b(a)"
  code: "65/1-b(a)"
  article: "2918/65"
  kind: fine
  liable: operator-and-consignor
  guidePage: 24
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 8463, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/1-b(b)"
  code: "65/1-b(b)"
  article: "2918/65"
  kind: fine
  liable: operator-and-consignor
  guidePage: 24
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 16975, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/1-b(c)"
  code: "65/1-b(c)"
  article: "2918/65"
  kind: fine
  liable: operator-and-consignor
  guidePage: 24
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 25469, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 30000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/1-b(d)"
  code: "65/1-b(d)"
  article: "2918/65"
  kind: fine
  liable: operator-and-consignor
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 34013, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 40000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-b(e)"
  code: "65/1-b(e)"
  article: "2918/65"
  kind: fine
  liable: operator-and-consignor
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 51026, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 60000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-c"
  code: "65/1-c"
  article: "2918/65"
  kind: fine
  liable: operator
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 8463, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/1-d"
  code: "65/1-d"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2072, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-e"
  code: "65/1-e"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4198, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-f"
  code: "65/1-f"
  article: "2918/65"
  kind: fine
  liable: driver-operator-and-consignor
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4198, points: 15, licence: none, vehicleBan: until-fixed }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 60000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-g:operator"
  code: "65/1-g"
  article: "2918/65"
  kind: fine
  liable: operator
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 8463, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 10000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-g:consignor"
  code: "65/1-g"
  article: "2918/65"
  kind: fine
  liable: consignor
  guidePage: 25
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 16975, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-h"
  code: "65/1-h"
  article: "2918/65"
  kind: fine
  liable: offender
  replacedBy: ["65/1-h-1", "65/1-h-2"]
  sources: [ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2072, licence: none, vehicleBan: none }

- key: "65/1-h-1"
  code: "65/1-h-1"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 25
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-h-2"
  code: "65/1-h-2"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 26
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 20000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-i"
  code: "65/1-i"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 26
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2072, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-j"
  code: "65/1-j"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 26
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2072, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-k"
  code: "65/1-k"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 26
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2072, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/1-l"
  code: "65/1-l"
  article: "2918/65"
  kind: fine
  liable: offender
  guidePage: 26
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 30000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "65/4"
  code: "65/4"
  article: "2918/65"
  kind: fine
  liable: plate
  replacedBy: ["65/4-a"]
  sources: [ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 16975, licence: none, vehicleBan: none }

- key: "65/4-a"
  code: "65/4-a"
  article: "2918/65"
  kind: fine
  liable: plate
  guidePage: 26
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 60000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/4-b"
  code: "65/4-b"
  article: "2918/65"
  kind: fine
  liable: driver-or-operator
  guidePage: 26
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 60000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/A"
  code: "65/A"
  article: "2918/65-a"
  kind: fine
  liable: operator
  guidePage: 26
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january, press]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 5856, evidence: { "2025": two-sources, "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 6000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/A/2"
  code: "65/A/2"
  article: "2918/65-a"
  kind: fine
  liable: driver
  guidePage: 26
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 6000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "65/A/3"
  code: "65/A/3"
  article: "2918/65-a"
  kind: fine
  liable: driver
  guidePage: 26
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 24000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "66"
  code: "66"
  article: "2918/66"
  kind: fine
  liable: driver
  replacedBy: ["66/1-a-1", "66/1-a-2", "66/1-a-3", "66/1-b", "66/1-c", "66/1-d", "66/1-e", "66/1-f", "66/5"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }

- key: "66/1-a-1"
  code: "66/1-a-1"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-a-2"
  code: "66/1-a-2"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-a-3"
  code: "66/1-a-3"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-b"
  code: "66/1-b"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-c"
  code: "66/1-c"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-d"
  code: "66/1-d"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-e"
  code: "66/1-e"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/1-f"
  code: "66/1-f"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 27
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, licence: 60d, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 46000, evidence: { "2026": statute }, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "66/5"
  code: "66/5"
  article: "2918/66"
  kind: fine
  liable: driver
  guidePage: 28
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, licence: none, vehicleBan: none, driverStopped: false }

- key: "66/6"
  code: "66/6"
  article: "2918/66"
  kind: fine
  liable: business
  issuedBy: transport-ministry
  guidePage: 28
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 86900, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "67/1-a"
  code: "67/1-a"
  article: "2918/67"
  kind: fine
  liable: driver
  guidePage: 28
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "67/1-b"
  code: "67/1-b"
  article: "2918/67"
  kind: fine
  liable: driver
  guidePage: 28
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "67/1-c"
  code: "67/1-c"
  article: "2918/67"
  kind: fine
  liable: driver
  guidePage: 28
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "67/1-d"
  code: "67/1-d"
  article: "2918/67"
  kind: fine
  liable: driver
  guidePage: 28
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 5y }
      tiers:
        - { from: 1, to: 1, amount: 46392, evidence: { "2025": two-sources, "2026": two-sources }, points: 0, licence: 60d, vehicleBan: 60d-if-owner }
        - { from: 2, amount: 46392, evidence: { "2025": two-sources, "2026": two-sources }, points: 0, licence: cancelled, vehicleBan: 60d-if-owner }
    - from: "2026-02-27"
      repeat: { window: 5y }
      tiers:
        - { from: 1, to: 1, amount: 140000, evidence: { "2026": statute }, points: 0, licence: 60d, vehicleBan: 60d-if-owner, driverStopped: true }
        - { from: 2, amount: 140000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d-if-owner, driverStopped: true }

- key: "68/1-a"
  code: "68/1-a"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 28
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-a-1"
  code: "68/1-a-1"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-a-2"
  code: "68/1-a-2"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-a-3"
  code: "68/1-a-3"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-b"
  code: "68/1-b"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-b-1"
  code: "68/1-b-1"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-b-2"
  code: "68/1-b-2"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "68/1-c"
  code: "68/1-c"
  article: "2918/68"
  kind: fine
  liable: pedestrian
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "69/1"
  code: "69/1"
  article: "2918/69"
  kind: fine
  liable: offender
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "69/2"
  code: "69/2"
  article: "2918/69"
  kind: no-fine
  liable: offender
  guidePage: 29
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "70"
  code: "70"
  article: "2918/70"
  kind: fine
  liable: offender
  replacedBy: ["70/4", "70/5"]
  sources: [ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": two-sources }, licence: none, vehicleBan: none }

- key: "70/4"
  code: "70/4"
  article: "2918/70"
  kind: fine
  liable: organiser
  guidePage: 29
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 16000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "70/5"
  code: "70/5"
  article: "2918/70"
  kind: fine
  liable: driver
  guidePage: 30
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      repeat: { window: 5y }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, points: 0, licence: 2y, vehicleBan: 60d, driverStopped: true }
        - { from: 2, amount: 46000, evidence: { "2026": statute }, points: 0, licence: cancelled, vehicleBan: 60d, driverStopped: true }

- key: "71"
  code: "71"
  article: "2918/71"
  kind: fine
  liable: driver
  guidePage: 30
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "72/1"
  code: "72/1"
  article: "2918/72"
  kind: fine
  liable: driver
  guidePage: 30
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2025": two-sources, "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "72/2"
  code: "72/2"
  article: "2918/72"
  kind: fine
  liable: offender
  guidePage: 30
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 21000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: 30d, driverStopped: false }

- key: "73/a"
  code: "73/a"
  article: "2918/73"
  kind: fine
  liable: offender
  guidePage: 30
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "73/b"
  code: "73/b"
  article: "2918/73"
  kind: fine
  liable: offender
  guidePage: 30
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "73/c"
  code: "73/c"
  article: "2918/73"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": two-sources }, points: 10, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 5000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 2, to: 2, amount: 10000, evidence: { "2026": statute }, points: 10, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 3, amount: 20000, evidence: { "2026": statute }, points: 10, licence: 30d, vehicleBan: none, driverStopped: false }

- key: "74/a"
  code: "74/a"
  article: "2918/74"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "74/b"
  code: "74/b"
  article: "2918/74"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2025": two-sources, "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "75"
  code: "75"
  article: "2918/75"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "76/1-a"
  code: "76/1-a"
  article: "2918/76"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "76/1-b"
  code: "76/1-b"
  article: "2918/76"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "77/1-b"
  code: "77/1-b"
  article: "2918/77"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "77/1-c"
  code: "77/1-c"
  article: "2918/77"
  kind: fine
  liable: driver
  guidePage: 31
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "78/1-a"
  code: "78/1-a"
  article: "2918/78"
  kind: fine
  liable: driver-or-passenger
  guidePage: 32
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 3, amount: 2500, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 4, amount: 2500, evidence: { "2026": statute }, points: 15, licence: 30d, vehicleBan: none, driverStopped: false }

- key: "78/1-b"
  code: "78/1-b"
  article: "2918/78"
  kind: fine
  liable: driver-or-passenger
  guidePage: 32
  sources: [ktk, guide-2026, ktk-before-7574, press, guide-2026-january, older-guides]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 993, evidence: { "2025": two-sources, "2026": two-sources }, points: 15, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      repeat: { window: 1y, since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 2500, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 2, to: 2, amount: 5000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }
        - { from: 3, amount: 10000, evidence: { "2026": statute }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "78/1-d"
  code: "78/1-d"
  article: "2918/78"
  kind: fine
  liable: offender
  guidePage: 32
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "78/2"
  code: "78/2"
  article: "2918/78"
  kind: fine
  liable: person-who-must-warn
  guidePage: 32
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 1000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "78/8"
  code: "78/8"
  article: "2918/78"
  kind: fine
  liable: driver
  guidePage: 32
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "79"
  code: "79"
  article: "2918/79"
  kind: no-fine
  liable: offender
  guidePage: 32
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "81/1-a"
  code: "81/1-a"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 32
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "81/1-b"
  code: "81/1-b"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 32
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": two-sources }, points: 0, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "81/1-c"
  code: "81/1-c"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 10, licence: none, vehicleBan: none, driverStopped: false }

- key: "81/1-d-1"
  code: "81/1-d-1"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "81/1-d-2"
  code: "81/1-d-2"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 33
  sources: [ktk, guide-2026, ktk-before-7574, guide-2026-january]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 4512, evidence: { "2026": two-sources }, points: 20, licence: none, vehicleBan: none }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "81/1-d-3"
  code: "81/1-d-3"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 33
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 46000, evidence: { "2026": statute }, points: 20, licence: 2y, vehicleBan: none, driverStopped: true }

- key: "81/1-e"
  code: "81/1-e"
  article: "2918/81"
  kind: fine
  liable: offender
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 15, licence: none, vehicleBan: none, driverStopped: false }

- key: "82/1-a"
  code: "82/1-a"
  article: "2918/82"
  kind: fine
  liable: offender
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 20, licence: none, vehicleBan: none, driverStopped: false }

- key: "82/1-b"
  code: "82/1-b"
  article: "2918/82"
  kind: fine
  liable: business
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "82/1-c"
  code: "82/1-c"
  article: "2918/82"
  kind: fine
  liable: business
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2167, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "91"
  code: "91"
  article: "2918/91"
  kind: fine
  liable: operator
  guidePage: 33
  sources: [ktk, guide-2026, press, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2025": two-sources, "2026": official-table }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "94"
  code: "94"
  article: "2918/94"
  kind: fine
  liable: seller
  guidePage: 33
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 993, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "99"
  code: "99"
  article: "2918/99"
  kind: fine
  liable: insurer
  issuedBy: governor
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 70594, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "101"
  code: "101"
  article: "2918/101"
  kind: fine
  liable: insurer
  issuedBy: governor
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 70594, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "104"
  code: "104"
  article: "2918/104"
  kind: fine
  liable: business
  issuedBy: governor
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 70594, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "118"
  code: "118"
  article: "2918/118"
  kind: licence-only
  liable: driver
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      repeat: { window: 1y }
      tiers:
        - { from: 1, to: 1, points: 0, licence: 2m, vehicleBan: none, driverStopped: false }
        - { from: 2, to: 2, points: 0, licence: 4m, vehicleBan: none, driverStopped: false }
        - { from: 3, to: 3, points: 0, licence: cancelled, vehicleBan: none, driverStopped: false }

- key: "118/5"
  code: "118/5"
  article: "2918/118"
  kind: licence-only
  liable: driver
  issuedBy: court
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, points: 0, licence: 1y, vehicleBan: none, driverStopped: false }

- key: "123/4"
  code: "123/4"
  article: "2918/123"
  kind: fine
  liable: driving-school
  issuedBy: governor
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 11622, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "123/5"
  code: "123/5"
  article: "2918/123"
  kind: fine
  liable: driving-school
  issuedBy: governor
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 70594, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "131/6-a"
  code: "131/6-a"
  article: "2918/131"
  kind: fine
  liable: offender
  issuedBy: agency-head
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 92610, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "131/6-b"
  code: "131/6-b"
  article: "2918/131"
  kind: fine
  liable: offender
  issuedBy: agency-head
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 92610, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "131/6-c"
  code: "131/6-c"
  article: "2918/131"
  kind: fine
  liable: offender
  issuedBy: agency-head
  guidePage: 34
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 92610, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "131/6-d"
  code: "131/6-d"
  article: "2918/131"
  kind: fine
  liable: offender
  issuedBy: agency-head
  guidePage: 35
  sources: [ktk, guide-2026, guide-2026-january]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 92610, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "Ek-2/1"
  code: "Ek-2/1"
  article: "2918/ek-2"
  kind: fine
  liable: driver
  guidePage: 35
  sources: [ktk, guide-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": official-table }, licence: none, vehicleBan: 15d, driverStopped: false }
    - from: "2026-02-27"
      second: { rule: owner-same }
      tiers:
        - { from: 1, amount: 11629, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: 15d, driverStopped: false }

- key: "Ek-2/3-a"
  code: "Ek-2/3-a"
  article: "2918/ek-2"
  kind: fine
  liable: driver
  guidePage: 35
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 1y, counts: ["Ek-2/3-a", "Ek-2/3-b", "Ek-2/3-c"] }
      tiers:
        - { from: 1, to: 1, amount: 46392, licence: none, vehicleBan: 60d }
        - { from: 2, amount: 46392, times: 2, licence: none, vehicleBan: 60d }
    - from: "2026-02-27"
      repeat: { window: 1y, counts: ["Ek-2/3-a", "Ek-2/3-b", "Ek-2/3-c"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 100000, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: 60d, driverStopped: false }
        - { from: 2, amount: 100000, times: 2, evidence: { "2026": statute }, points: 0, licence: 30d, vehicleBan: 60d, driverStopped: false }

- key: "Ek-2/3-b"
  code: "Ek-2/3-b"
  article: "2918/ek-2"
  kind: fine
  liable: driver
  guidePage: 35
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 1y, counts: ["Ek-2/3-a", "Ek-2/3-b", "Ek-2/3-c"] }
      tiers:
        - { from: 1, to: 1, amount: 18677, licence: none, vehicleBan: 30d }
        - { from: 2, amount: 18677, times: 2, licence: none, vehicleBan: 30d }
    - from: "2026-02-27"
      repeat: { window: 1y, counts: ["Ek-2/3-a", "Ek-2/3-b", "Ek-2/3-c"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 46000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: 30d, driverStopped: false }
        - { from: 2, amount: 46000, times: 2, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: 30d, driverStopped: false }

- key: "Ek-2/3-c"
  code: "Ek-2/3-c"
  article: "2918/ek-2"
  kind: fine
  liable: driver
  guidePage: 35
  sources: [ktk, guide-2026, ktk-before-7574]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      repeat: { window: 1y, counts: ["Ek-2/3-a", "Ek-2/3-b", "Ek-2/3-c"] }
      tiers:
        - { from: 1, to: 1, amount: 9267, licence: none, vehicleBan: 15d }
        - { from: 2, amount: 9267, times: 2, licence: none, vehicleBan: 15d }
    - from: "2026-02-27"
      repeat: { window: 1y, counts: ["Ek-2/3-a", "Ek-2/3-b", "Ek-2/3-c"], since: "2026-02-27" }
      tiers:
        - { from: 1, to: 1, amount: 20000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: 15d, driverStopped: false }
        - { from: 2, amount: 20000, times: 2, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: 15d, driverStopped: false }

- key: "Ek-2/5"
  code: "Ek-2/5"
  article: "2918/ek-2"
  kind: fine
  liable: driver
  guidePage: 35
  sources: [ktk, guide-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 9267, evidence: { "2026": official-table }, licence: none, vehicleBan: until-fixed, driverStopped: false }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 11629, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: until-fixed, driverStopped: false }

- key: "Ek-2/6"
  code: "Ek-2/6"
  article: "2918/ek-2"
  kind: fine
  liable: passenger
  guidePage: 35
  sources: [ktk, guide-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 3084, evidence: { "2026": official-table }, licence: none, vehicleBan: none, driverStopped: false }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 3870, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "Ek-6"
  code: "Ek-6"
  article: "2918/ek-6"
  kind: no-fine
  liable: honorary-inspector
  guidePage: 36
  sources: [ktk, guide-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, licence: none, vehicleBan: none, driverStopped: false }
    - from: "2026-02-27"
      tiers:
        - { from: 1, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "Ek-8"
  code: "Ek-8"
  article: "2918/ek-8"
  kind: fine
  liable: insurer
  issuedBy: governor
  guidePage: 36
  sources: [ktk, guide-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-02-26"
      tiers:
        - { from: 1, amount: 70594, evidence: { "2026": official-table }, licence: none, vehicleBan: none, driverStopped: false }
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 88588, evidence: { "2026": official-table }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

- key: "Ek-20"
  code: "Ek-20"
  article: "2918/ek-20"
  kind: fine
  liable: offender
  guidePage: 36
  sources: [ktk, guide-2026]
  periods:
    - from: "2026-02-27"
      tiers:
        - { from: 1, amount: 25000, evidence: { "2026": statute }, points: 0, licence: none, vehicleBan: none, driverStopped: false }

# Law 4925 art. 26 gives ranges. What is written is the bottom of the range, or the multiple of it (`times`) that the
# Road Transport Regulation sets (its arts. 40/34, 55/7, 60 and 67/A).

- key: "4925/26-a"
  code: "4925/26-a"
  article: "4925/26"
  kind: fine
  liable: operator
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 17000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-a:vehicle"
  code: "4925/26-a"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-b"
  code: "4925/26-b"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 8500, times: 2, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-c"
  code: "4925/26-c"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 8500, times: 2, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ç"
  code: "4925/26-ç"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 25000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 25000, times: 2, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-d"
  code: "4925/26-d"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-d:3-4"
  code: "4925/26-d"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-e"
  code: "4925/26-e"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 17000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-e:2"
  code: "4925/26-e"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-e:6"
  code: "4925/26-e"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-f"
  code: "4925/26-f"
  article: "4925/26"
  kind: fine
  liable: agent
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 25000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 25000, times: 2, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-g"
  code: "4925/26-g"
  article: "4925/26"
  kind: fine
  liable: offender
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 8500, times: 2, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ğ"
  code: "4925/26-ğ"
  article: "4925/26"
  kind: fine
  liable: offender
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-h"
  code: "4925/26-h"
  article: "4925/26"
  kind: fine
  liable: offender
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 3500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 3500, times: 2, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ı"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      tiers:
        - { from: 1, amount: 5000, times: 15, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ı:cabotage"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      until: "2026-05-15"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 1, amount: 5000, times: 50, evidence: { "2026": official-table }, points: 0, licence: none }
        - { from: 2, points: 0, licence: none }
    - from: "2026-05-16"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 1, amount: 6274, times: 50, evidence: { "2026": official-table }, points: 0, licence: none }
        - { from: 2, to: 2, amount: 6274, times: 75, points: 0, licence: none }
        - { from: 3, amount: 6274, times: 100, points: 0, licence: none }

- key: "4925/26-ı:onward"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      tiers:
        - { from: 1, amount: 5000, times: 20, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ı:papers"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      tiers:
        - { from: 1, amount: 5000, times: 10, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ı:blank"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      tiers:
        - { from: 1, amount: 5000, times: 5, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ı:other-firm"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      tiers:
        - { from: 1, amount: 5000, times: 5, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-ı:coach-line"
  code: "4925/26-ı"
  article: "4925/26"
  kind: fine
  liable: owner-or-driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      tiers:
        - { from: 1, amount: 5000, times: 5, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-i"
  code: "4925/26-i"
  article: "4925/26"
  kind: fine
  liable: offender
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-j"
  code: "4925/26-j"
  article: "4925/26"
  kind: fine
  liable: carrier
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 5000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-k"
  code: "4925/26-k"
  article: "4925/26"
  kind: fine
  liable: operator
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-10-01"
      repeat: { window: calendar-year }
      tiers:
        - { from: 1, to: 2, amount: 8500, times: 3, evidence: { "2026": official-table }, points: 0, licence: none }
        - { from: 3, amount: 8500, times: 6, evidence: { "2026": official-table }, points: 0, licence: none }

- key: "4925/26-l:driver"
  code: "4925/26-l"
  article: "4925/26"
  kind: fine
  liable: driver
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 3500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-l:operator"
  code: "4925/26-l"
  article: "4925/26"
  kind: fine
  liable: operator
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 8500, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

- key: "4925/26-m"
  code: "4925/26-m"
  article: "4925/26"
  kind: fine
  liable: offender
  sources: [law-4925, transport-regulation, ministry-2026]
  periods:
    - from: "2025-09-30"
      tiers:
        - { from: 1, amount: 3000, evidence: { "2025": statute, "2026": official-table }, points: 0, licence: none }

# The dangerous goods regulation (TMY). A code names the duty that was broken; art. 36 sets its fine. The amounts of 2025
# are those of 2022, revalued each year under art. 36/6.

- key: "TMY-5/1"
  code: "TMY-5/1"
  article: "tehlikeli-madde/5"
  kind: fine
  liable: offender
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 50843, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-5/5"
  code: "TMY-5/5"
  article: "tehlikeli-madde/5"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4615, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-7/1"
  code: "TMY-7/1"
  article: "tehlikeli-madde/7"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 20335, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-7/9"
  code: "TMY-7/9"
  article: "tehlikeli-madde/7"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 10167, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-7/10"
  code: "TMY-7/10"
  article: "tehlikeli-madde/7"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 5083, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-7/11"
  code: "TMY-7/11"
  article: "tehlikeli-madde/7"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7623, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-8/1"
  code: "TMY-8/1"
  article: "tehlikeli-madde/8"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 20335, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-11/3"
  code: "TMY-11/3"
  article: "tehlikeli-madde/11"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 5083, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-13/5"
  code: "TMY-13/5"
  article: "tehlikeli-madde/13"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 2030, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-18/1-a"
  code: "TMY-18/1-a"
  article: "tehlikeli-madde/18"
  kind: fine
  liable: consignor
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-18/1-b"
  code: "TMY-18/1-b"
  article: "tehlikeli-madde/18"
  kind: fine
  liable: consignor
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3770, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-18/1-c"
  code: "TMY-18/1-c"
  article: "tehlikeli-madde/18"
  kind: fine
  liable: consignor
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-18/1-d"
  code: "TMY-18/1-d"
  article: "tehlikeli-madde/18"
  kind: fine
  liable: consignor
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-18/1"
  code: "TMY-18/1"
  article: "tehlikeli-madde/18"
  kind: fine
  liable: consignor
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-18/2"
  code: "TMY-18/2"
  article: "tehlikeli-madde/18"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 9247, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-19/1-a"
  code: "TMY-19/1-a"
  article: "tehlikeli-madde/19"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 9247, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-19/1-b"
  code: "TMY-19/1-b"
  article: "tehlikeli-madde/19"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 46302, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-19/1-c"
  code: "TMY-19/1-c"
  article: "tehlikeli-madde/19"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 15250, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-19/1"
  code: "TMY-19/1"
  article: "tehlikeli-madde/19"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4615, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-20/1"
  code: "TMY-20/1"
  article: "tehlikeli-madde/20"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 9247, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-20/1:marks"
  code: "TMY-20/1"
  article: "tehlikeli-madde/20"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4615, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-21/1"
  code: "TMY-21/1"
  article: "tehlikeli-madde/21"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-21/1:filling"
  code: "TMY-21/1"
  article: "tehlikeli-madde/21"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3770, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1-a"
  code: "TMY-22/1-a"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1-c"
  code: "TMY-22/1-c"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1-ç"
  code: "TMY-22/1-ç"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1-e"
  code: "TMY-22/1-e"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-10-16"
      tiers:
        - { from: 1, amount: 368, points: 0, licence: none }
    - from: "2026-10-17"
      tiers:
        - { from: 1, amount: 4500, evidence: { "2026": one-source }, points: 0, licence: none }

- key: "TMY-22/1-f"
  code: "TMY-22/1-f"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-10-16"
      tiers:
        - { from: 1, amount: 1502, points: 0, licence: none }
    - from: "2026-10-17"
      tiers:
        - { from: 1, amount: 4500, evidence: { "2026": one-source }, points: 0, licence: none }

- key: "TMY-22/1-g"
  code: "TMY-22/1-g"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3770, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1-h"
  code: "TMY-22/1-h"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 8173, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1-m"
  code: "TMY-22/1-m"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3770, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1"
  code: "TMY-22/1"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 7549, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-22/1:checks"
  code: "TMY-22/1"
  article: "tehlikeli-madde/22"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3770, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-a"
  code: "TMY-23/1-a"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 3238, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-b"
  code: "TMY-23/1-b"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-f"
  code: "TMY-23/1-f"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-i"
  code: "TMY-23/1-i"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-j"
  code: "TMY-23/1-j"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-l"
  code: "TMY-23/1-l"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-m"
  code: "TMY-23/1-m"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1-n"
  code: "TMY-23/1-n"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-23/1"
  code: "TMY-23/1"
  article: "tehlikeli-madde/23"
  kind: fine
  liable: driver
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 450, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-24/1"
  code: "TMY-24/1"
  article: "tehlikeli-madde/24"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4615, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-25/1"
  code: "TMY-25/1"
  article: "tehlikeli-madde/25"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 4615, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-26/1"
  code: "TMY-26/1"
  article: "tehlikeli-madde/26"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 9247, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-27"
  code: "TMY-27"
  article: "tehlikeli-madde/27"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 5083, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-27:training"
  code: "TMY-27"
  article: "tehlikeli-madde/27"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      tiers:
        - { from: 1, amount: 10167, evidence: { "2026": two-sources }, points: 0, licence: none }

- key: "TMY-32/3:consignor"
  code: "TMY-32/3"
  article: "tehlikeli-madde/32"
  kind: fine
  liable: consignor
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-10-16"
      tiers:
        - { from: 1, amount: 2540, points: 0, licence: none }
    - from: "2026-10-17"
      tiers:
        - { from: 1, amount: 4500, evidence: { "2026": one-source }, points: 0, licence: none }

- key: "TMY-32/3:carrier"
  code: "TMY-32/3"
  article: "tehlikeli-madde/32"
  kind: fine
  liable: carrier
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-10-16"
      tiers:
        - { from: 1, amount: 1269, points: 0, licence: none }
    - from: "2026-10-17"
      tiers:
        - { from: 1, amount: 4500, evidence: { "2026": one-source }, points: 0, licence: none }

- key: "TMY-32/8"
  code: "TMY-32/8"
  article: "tehlikeli-madde/32"
  kind: fine
  liable: business
  sources: [dangerous-goods, dangerous-goods-2026]
  periods:
    - from: "2025-01-01"
      until: "2026-10-16"
      tiers:
        - { from: 1, amount: 15250, points: 0, licence: none }
    - from: "2026-10-17"
      tiers:
        - { from: 1, amount: 50000, evidence: { "2026": one-source }, points: 0, licence: none }
