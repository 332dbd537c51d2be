# What the law asks before a licence or a vehicle comes back. Model-written from the articles named, as they stood in
# August 2026 and before Law 7574. For each measure the FIRST rule that fits is used, so keep narrow rules on top.
#
# offences    The codes that it covers; "23" also covers 23/4.
# until       The last offence day that it covers.
# occurrence  It holds from this repeat on.
# cancelled   It is for a cancelled licence, and says what a new one needs. `wait` is the time before the driving
#             school may begin, where the law gives it as a figure.
# repeated    What is added once this rule has taken the licence that many times in a year.
# needs       fines: every fine under Law 2918 is paid     psychotechnical, psychiatrist, healthBoard: those checks
#             course: driver behaviour training            training: the training after 100 points
#             school: driving school and exams again       waiting: as long as the withdrawals that led to it
#             indefinite: cancelled with no end            costs: towing and parking
#             plates, restored: the plates or the vehicle are put right   registered: a registration or temporary plates

licence:
  - { offences: ["23"], needs: [fines], article: 2918/23 }
  - { offences: ["26/2"], occurrence: 2, needs: [fines, psychotechnical, psychiatrist], article: 2918/26 }
  - { offences: ["26"], needs: [fines], article: 2918/26 }
  - { offences: ["31"], needs: [fines], article: 2918/31 }
  - { offences: ["46/2-j", "46/4"], needs: [fines, psychotechnical], article: 2918/46 }
  - { offences: ["46"], needs: [fines], article: 2918/46 }
  - { offences: ["47/1-b"], until: "2026-02-26", occurrence: 6, needs: [fines, psychotechnical, psychiatrist], article: 2918/47 }
  - { offences: ["47/1-b"], until: "2026-02-26", needs: [fines], article: 2918/47 }
  - { offences: ["47/1-b"], occurrence: 3, needs: [fines, psychotechnical], article: 2918/47 }
  - { offences: ["47/5"], needs: [fines, psychotechnical], article: 2918/47 }
  - { offences: ["47"], needs: [fines], article: 2918/47 }
  - { offences: ["48/5"], occurrence: 3, needs: [fines, psychotechnical, psychiatrist], article: 2918/48 }
  - { offences: ["48/5"], occurrence: 2, needs: [fines, course], article: 2918/48 }
  - { offences: ["48/8"], until: "2026-02-26", needs: [fines, healthBoard], article: 2918/48 }
  - { offences: ["48"], needs: [fines], article: 2918/48 }
  - { offences: ["51/2"], until: "2026-02-26", needs: [fines, psychotechnical, psychiatrist], article: 2918/51 }
  - { offences: ["51/2"], needs: [fines], repeated: { times: 5, needs: [psychotechnical, psychiatrist] }, article: 2918/51 }
  - { offences: ["55"], needs: [fines], article: 2918/55 }
  - { offences: ["66"], needs: [fines, psychotechnical], article: 2918/66 }
  - { offences: ["67"], needs: [fines, psychotechnical, psychiatrist], article: 2918/67 }
  - { offences: ["70"], needs: [fines, psychotechnical], article: 2918/70 }
  - { offences: ["73"], needs: [fines], article: 2918/73 }
  - { offences: ["78"], needs: [fines], article: 2918/78 }
  - { offences: ["81"], needs: [fines], article: 2918/81 }
  - { offences: ["118/5"], needs: [], article: 2918/118 }
  - { offences: ["118"], occurrence: 2, needs: [psychotechnical, psychiatrist], article: 2918/118 }
  - { offences: ["118"], needs: [training], article: 2918/118 }
  - { offences: ["Ek-2"], needs: [fines], article: 2918/ek-2 }

  - { offences: ["46"], cancelled: true, needs: [waiting, fines, psychotechnical, school], article: 2918/46 }
  - { offences: ["47"], cancelled: true, wait: 1y, needs: [fines, psychotechnical, psychiatrist, school], article: 2918/47 }
  - { offences: ["48/8"], cancelled: true, wait: 5y, needs: [fines, psychotechnical, healthBoard, school], article: 2918/48 }
  - { offences: ["48"], cancelled: true, needs: [waiting, fines, psychotechnical, healthBoard, school], article: 2918/48 }
  - { offences: ["55"], cancelled: true, needs: [waiting, fines, psychotechnical, school], article: 2918/55 }
  - { offences: ["66"], cancelled: true, needs: [waiting, fines, psychotechnical, school], article: 2918/66 }
  - { offences: ["67"], until: "2026-02-26", cancelled: true, needs: [psychotechnical, psychiatrist, school], article: 2918/67 }
  - { offences: ["67"], cancelled: true, needs: [waiting, fines, psychotechnical, psychiatrist, school], article: 2918/67 }
  - { offences: ["70"], cancelled: true, wait: 2y, needs: [fines, psychotechnical, school], article: 2918/70 }
  - { offences: ["118"], cancelled: true, needs: [indefinite], article: 2918/118 }

# After a probationary licence is cancelled. The driving school may begin once the withdrawal's time has passed.
probation: { needs: [fines, psychotechnical, psychiatrist, school], article: 2918/ek-17 }

vehicle:
  - { offences: ["23/3", "23/4", "23/5"], needs: [plates, costs], article: 2918/23 }
  - { offences: ["25"], needs: [registered, costs], article: kty/125 }
  - { offences: ["32/3"], needs: [restored, costs], article: 2918/32 }
  - { needs: [costs], article: kty/125 }
