# Where a fine is paid, and schemes for overdue ones. Only official addresses belong here, each with its source.

services:
  - name: { tr: Dijital Vergi Dairesi, en: Digital Tax Office }
    url: https://dijital.gib.gov.tr
    source: Tahsilat Genel Tebliği B/21 m. 4
  - name: { tr: e-Devlet, en: e-Devlet }
    url: https://www.turkiye.gov.tr
    source: Tahsilat Genel Tebliği B/21 m. 4

# A scheme is offered from `from` to `until`, the last day to apply, for an unpaid fine whose last day to pay was
# `dueBy` or earlier. `instalments` is the most that someone without a business gets; `yearlyPercent` is its interest.
schemes:
  - name: Tahsilat Genel Tebliği B/21
    from: "2026-12-03"
    until: "2027-02-05"
    dueBy: "2026-11-30"
    instalments: 60
    yearlyPercent: 18
    url: https://dijital.gib.gov.tr
    source: Resmî Gazete, 03.12.2026; m. 3-6 ve 13
