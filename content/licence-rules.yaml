# What costs a licence, by the day of the offence. Model-compiled; no lawyer has checked it.
# When a rule changes, give it an `until` day and add the new one after it.

# The points, in the year back from an offence, at which a licence is withdrawn.
points:
  # Unchanged since 1996. This is the earliest offence date that the app takes.
  - { from: "2005-06-01", limit: 100, article: 2918/118 }

# What cancels a probationary licence. A code also covers its parts: 51 covers 51/2-a-7.
#   points       more than this many over the whole probation
#   withdrawals  an offence under these codes for which a licence is taken; left out, any such offence
#   alcohol      the codes that show more than 0.20 promille
#   breaches     this many `times` under any one of the `codes`
probation:
  - from: "2016-01-01"
    until: "2026-07-30"
    article: kty/ek-3
    months: 24
    points: 75
    withdrawals: ["48"]
    alcohol: ["48/5"]
    breaches: { times: 3, codes: ["47/1-b", "51", "53/2", "74", "78"] }
  - from: "2026-07-31"
    article: 2918/ek-17
    months: 24
    points: 75
    alcohol: ["48/5"]
    breaches: { times: 3, codes: ["53/2", "74", "78"] }
