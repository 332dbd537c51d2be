# The revaluation rate (yeniden değerleme oranı) that raises the fines on 1 January of each year.
# A new year is one new line. Until it is here, the app says that it has no amount for that year.
"2026": { percent: 25.49, source: "VUK Genel Tebliği 585, RG 27.11.2025/33090" }
"2027": { percent: 27.83, source: "VUK Genel Tebliği 599, RG 24.11.2026/33440" }
