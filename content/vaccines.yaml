# China's national immunization programme and common self-paid vaccines. docs/content.md explains the fields.
# Model-written from public schedules and product labels, and not reviewed by a clinician. Ages vary by brand and province.

- id: hepb
  edition: China’s national programme, 2026 edition
  name: Hepatitis B (HepB)
  localName: 乙肝疫苗
  free: true
  schedule: everyone
  description: Protects against hepatitis B. Aim to finish all three doses before the first birthday.
  precautions: >-
    The first dose is due within 24 hours of birth, or within 12 hours if the mother is HBsAg-positive or untested.
    If she is positive, the baby also needs immunoglobulin. Babies of these mothers who weigh under 2,000 g need four
    doses, at birth and at 1, 2 and 7 months. Not for a child with a severe yeast allergy.
  doses:
    - { ageMonths: 0 }
    - { ageMonths: 1, gapDays: 28 }
    - { ageMonths: 6, gapDays: 60, after: [{ vaccine: hepb, dose: 1, gapMonths: 4 }] }

- id: bcg
  name: BCG
  localName: 卡介苗
  free: true
  schedule: everyone
  liveInjection: true
  description: A live vaccine against severe childhood tuberculosis, such as TB meningitis. Best given before 3 months.
  precautions: >-
    Not for a child with an immune deficiency. From 3 months to 3 years, a negative tuberculin test is needed first.
    Don’t squeeze the sore that forms. The dose isn’t repeated if there is no scar.
  ageLimits: Not given from 4 years.
  doses: [{ ageMonths: 0, beforeMonths: 48 }]

- id: ipv
  name: Polio, inactivated (IPV)
  localName: 脊灰灭活疫苗
  free: true
  schedule: everyone
  description: The first two of the four doses against polio.
  precautions: Leave at least 28 days between doses. These injections come before the oral doses.
  doses:
    - { ageMonths: 2 }
    - { ageMonths: 3, gapDays: 28 }

- id: bopv
  name: Polio, oral (bOPV)
  localName: 脊灰减毒活疫苗
  free: true
  schedule: everyone
  description: >-
    The last two of the four doses against polio, as a live vaccine by mouth. Aim for the first before 12 months and
    the second before 5 years.
  precautions: >-
    A child with an immune deficiency, or on treatment that weakens immunity, has IPV for all four doses instead.
    The dose at 4 years isn’t needed after four doses containing IPV.
  doses:
    - { ageMonths: 4, after: [{ vaccine: ipv, dose: 2, gapDays: 28 }] }
    - { ageMonths: 48, gapDays: 28 }

- id: dtap
  name: DTaP
  localName: 百白破疫苗
  free: true
  schedule: everyone
  description: >-
    Protects against diphtheria, tetanus and whooping cough. These ages apply since 1 January 2025; before that the
    doses were at 3, 4, 5 and 18 months, with DT at 6 years. Aim for dose 3 before 12 months and dose 4 before 2 years.
  precautions: >-
    No more doses after an unexplained brain illness (encephalopathy) within 7 days of one. Wait while a neurological
    condition is unstable.
  ageLimits: Not given from 7 years. Children of 7 to 11 catch up with DT.
  doses:
    - { ageMonths: 2, beforeMonths: 84 }
    - { ageMonths: 4, gapDays: 28, beforeMonths: 84 }
    - { ageMonths: 6, gapDays: 28, beforeMonths: 84 }
    - { ageMonths: 18, gapMonths: 6, beforeMonths: 84 }
    - { ageMonths: 72, gapMonths: 12, beforeMonths: 84 }

- id: mpsv-a
  name: Meningococcal A polysaccharide (MPSV-A)
  localName: A群流脑多糖疫苗
  free: true
  schedule: everyone
  alternativeGroup: men-infant
  description: Protects against group A meningococcal disease. Aim for the first dose before 12 months.
  precautions: Leave at least 3 months between doses.
  ageLimits: Not given from 2 years.
  doses: [{ ageMonths: 6, beforeMonths: 24 }, { ageMonths: 9, beforeMonths: 24, gapMonths: 3 }]

- id: mmr
  name: MMR
  localName: 麻腮风疫苗
  free: true
  schedule: everyone
  liveInjection: true
  description: >-
    A live vaccine against measles, mumps and rubella. Aim for the first dose before 12 months and the second before
    2 years. If it isn’t given on the same day as another live injection, MMR goes first.
  precautions: &live-injection >-
    Not for a child with an immune deficiency. Wait 3 months after immunoglobulin. Give it on the same day as other
    injected live vaccines, or at least 28 days apart.
  doses:
    - { ageMonths: 8 }
    - { ageMonths: 18, gapDays: 28 }

- id: je-l
  name: Japanese encephalitis, live (JE-L)
  localName: 乙脑减毒活疫苗
  free: true
  schedule: everyone
  liveInjection: true
  alternativeGroup: je
  description: >-
    A live vaccine against Japanese encephalitis. Aim for the first dose before 12 months and the second before 3 years.
  precautions: *live-injection
  doses:
    - { ageMonths: 8 }
    - { ageMonths: 24, gapMonths: 12 }

- id: hepa-l
  name: Hepatitis A, live (HepA-L)
  localName: 甲肝减毒活疫苗
  free: true
  schedule: everyone
  liveInjection: true
  alternativeGroup: hepa
  description: One dose of a live vaccine against hepatitis A, best given before 2 years.
  precautions: *live-injection
  doses:
    - { ageMonths: 18, after: [{ vaccine: hepa-i, dose: 1, gapMonths: 6 }] }

- id: mpsv-ac
  name: Meningococcal A+C polysaccharide (MPSV-AC)
  localName: A群C群流脑多糖疫苗
  free: true
  schedule: everyone
  alternativeGroup: men-child
  description: >-
    Protects against group A and C meningococcal disease. Aim for the first dose before 4 years and the second before 7.
  precautions: >-
    Leave at least 3 years between doses, and 12 months after the second dose of MPSV-A. A child who had fewer than two
    doses of MPSV-A can start from 2 years, at least 3 months after a lone dose.
  doses:
    - ageMonths: 36
      after: [{ vaccine: mpsv-a, dose: 1, gapMonths: 3 }, { vaccine: mpsv-a, dose: 2, gapMonths: 12 }]
    - { ageMonths: 72, gapMonths: 36 }

- id: hpv2
  name: HPV, bivalent
  localName: 双价HPV疫苗
  free: true
  schedule: girls
  description: >-
    Protects against the HPV infections that lead to cervical cancer. Free for girls born on or after 10 November 2011.
    Aim to finish before 14 years.
  precautions: The programme offers it to girls only. Leave 6 months between doses.
  ageLimits: Free catch-up ends at 18 years.
  doses:
    - { ageMonths: 156, beforeMonths: 216 }
    - { ageMonths: 162, fromMonths: 156, gapMonths: 6, beforeMonths: 216 }

- id: dtap-ipv-hib
  name: 5-in-1 (DTaP-IPV/Hib)
  localName: 五联疫苗
  free: false
  schedule: optional
  alternativeGroup: hib
  replaces: { dtap: [1, 2, 3, 4], ipv: [1, 2], bopv: [1, 2], hib: [1, 2, 3, 4] }
  description: >-
    One injection against diphtheria, tetanus, whooping cough, polio and Hib. It may also be given at 3, 4, 5 and
    18 months. The DTaP dose at 6 years is still due.
  precautions: >-
    No more doses after an unexplained brain illness (encephalopathy) within 7 days of one. Wait while a neurological
    condition is unstable. No separate Hib vaccine is needed.
  ageLimits: From 2 months.
  doses:
    - { ageMonths: 2, replaces: { dtap: [1], ipv: [1], hib: [1] } }
    - { ageMonths: 3, gapDays: 28, replaces: { dtap: [2], ipv: [2], hib: [2] } }
    - { ageMonths: 4, gapDays: 28, replaces: { dtap: [3], bopv: [1, 2], hib: [3] } }
    - { ageMonths: 18, gapMonths: 6, replaces: { dtap: [4], bopv: [2], hib: [4] } }

- id: pcv13
  name: Pneumococcal conjugate, 13-valent (PCV13)
  localName: 13价肺炎球菌结合疫苗
  free: false
  schedule: optional
  description: Protects against pneumococcal meningitis, sepsis and pneumonia. The last dose is a booster at 12 to 15 months.
  precautions: Timing differs by brand. A child who starts at 7 months or later has fewer doses.
  ageLimits: From 6 weeks. The four-dose course starts before 7 months.
  doses:
    - { ageMonths: 2, fromWeeks: 6, beforeMonths: 7 }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28 }
    - { ageMonths: 6, fromWeeks: 6, gapDays: 28 }
    - { ageMonths: 12, gapDays: 56 }

- id: hib
  name: Hib
  localName: b型流感嗜血杆菌结合疫苗
  free: false
  schedule: optional
  alternativeGroup: hib
  description: Protects against meningitis and pneumonia caused by Haemophilus influenzae type b.
  precautions: A child who starts later has fewer doses. Not needed with a combined vaccine that contains Hib.
  ageLimits: Never under 6 weeks.
  doses:
    - { ageMonths: 2 }
    - { ageMonths: 3, fromMonths: 2, gapDays: 28 }
    - { ageMonths: 4, fromMonths: 2, gapDays: 28 }
    - { ageMonths: 18, gapMonths: 6 }

- id: rota5
  name: Rotavirus, pentavalent (oral)
  localName: 五价轮状病毒疫苗
  free: false
  schedule: optional
  alternativeGroup: rota
  description: A live vaccine by mouth against rotavirus diarrhoea, covering five strains.
  precautions: >-
    Never after intussusception (a bowel blockage) or with severe combined immunodeficiency. Wait while the baby has
    vomiting or diarrhoea. Leave 4 to 10 weeks between doses.
  ageLimits: The first dose only at 6 to 12 weeks, and the last by 32 weeks.
  doses:
    - { ageMonths: 2, fromWeeks: 6, untilWeeks: 12 }
    - { ageMonths: 3, fromWeeks: 6, gapDays: 28, untilWeeks: 32 }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28, untilWeeks: 32 }

- id: rota3
  name: Rotavirus, trivalent (oral)
  localName: 三价轮状病毒疫苗
  free: false
  schedule: optional
  alternativeGroup: rota
  description: A live vaccine by mouth against rotavirus diarrhoea, covering three strains.
  precautions: >-
    Never after intussusception (a bowel blockage) or with severe combined immunodeficiency. Leave a month between doses.
  ageLimits: The first dose only at 6 to 13 weeks, and the last by 32 weeks.
  doses:
    - { ageMonths: 2, fromWeeks: 6, untilWeeks: 13 }
    - { ageMonths: 3, fromWeeks: 6, gapMonths: 1, untilWeeks: 32 }
    - { ageMonths: 4, fromWeeks: 6, gapMonths: 1, untilWeeks: 32 }

- id: rota-llr
  name: Rotavirus, Lanzhou lamb (LLR, oral)
  localName: 单价轮状病毒疫苗
  free: false
  schedule: optional
  alternativeGroup: rota
  description: A live vaccine by mouth against rotavirus diarrhoea, given once a year.
  precautions: Never after intussusception (a bowel blockage) or with severe combined immunodeficiency.
  ageLimits: From 2 months to 3 years.
  doses:
    - { ageMonths: 2, beforeMonths: 36 }
    - { ageMonths: 14, fromMonths: 2, gapMonths: 12, beforeMonths: 36 }
    - { ageMonths: 26, fromMonths: 2, gapMonths: 12, beforeMonths: 36 }

- id: ev71
  name: Enterovirus 71 (EV71)
  localName: EV71手足口疫苗
  free: false
  schedule: optional
  description: Protects against severe hand, foot and mouth disease caused by EV71. Best finished before 12 months.
  precautions: Leave a month between doses. It doesn’t cover the other viruses that cause hand, foot and mouth disease.
  ageLimits: From 6 to 71 months; some brands only to 35 months.
  doses:
    - { ageMonths: 6, beforeMonths: 72 }
    - { ageMonths: 7, fromMonths: 6, gapMonths: 1, beforeMonths: 72 }

- id: flu
  name: Influenza, inactivated
  localName: 流感疫苗
  free: false
  schedule: optional
  description: >-
    Protects against seasonal flu. Children up to 8 have two doses in their first season, then one every autumn.
    The schedule lists only the first two.
  precautions: Leave at least 4 weeks between the first two doses. The season sets the date, so change the due dates to suit.
  ageLimits: From 6 months.
  doses:
    - { ageMonths: 6 }
    - { ageMonths: 7, fromMonths: 6, gapDays: 28 }

- id: varicella
  name: Varicella
  localName: 水痘疫苗
  free: false
  schedule: optional
  liveInjection: true
  description: A live vaccine against chickenpox. It is free in some provinces.
  precautions: >-
    Not for a child with an immune deficiency. Give it on the same day as other injected live vaccines, or at least
    28 days apart. Leave at least 3 months between doses.
  ageLimits: From 12 months.
  doses:
    - { ageMonths: 12 }
    - { ageMonths: 48, fromMonths: 12, gapMonths: 3 }

- id: mcv-ac
  name: Meningococcal A+C conjugate
  localName: AC群流脑结合疫苗
  free: false
  schedule: optional
  alternativeGroup: men-infant
  replaces: { mpsv-a: [1, 2] }
  description: Protects against group A and C meningococcal disease. It counts in place of MPSV-A if finished before 2 years.
  precautions: Two or three doses, by brand and starting age, at least a month apart.
  ageLimits: From 3 months.
  doses:
    - { ageMonths: 3 }
    - { ageMonths: 4, fromMonths: 3, gapMonths: 1 }
    - { ageMonths: 5, fromMonths: 3, gapMonths: 1 }

- id: mcv4
  name: Meningococcal ACYW135 conjugate
  localName: ACYW135群流脑结合疫苗
  free: false
  schedule: optional
  alternativeGroup: men-infant
  replaces: { mpsv-a: [1, 2] }
  description: >-
    Protects against group A, C, Y and W meningococcal disease. It counts in place of MPSV-A if finished before 2 years.
  precautions: >-
    The booster at 12 months is optional. A child who starts at 6 to 23 months has two doses, and from 2 years just one.
  ageLimits: From 3 to 83 months; the 2022 label says to 47 months.
  doses:
    - { ageMonths: 3, beforeMonths: 84 }
    - { ageMonths: 4, fromMonths: 3, gapMonths: 1, beforeMonths: 84 }
    - { ageMonths: 5, fromMonths: 3, gapMonths: 1, beforeMonths: 84 }
    - { ageMonths: 12, gapMonths: 1, beforeMonths: 84 }

- id: mpsv4
  name: Meningococcal ACYW135 polysaccharide
  localName: ACYW135群流脑多糖疫苗
  free: false
  schedule: optional
  alternativeGroup: men-child
  replaces: { mpsv-ac: [1, 2] }
  description: Protects against group A, C, Y and W meningococcal disease.
  precautions: It counts in place of MPSV-AC when given at 3 and 6 years.
  ageLimits: From 2 years.
  doses:
    - ageMonths: 36
      fromMonths: 24
      after: [{ vaccine: mpsv-a, dose: 1, gapMonths: 3 }, { vaccine: mpsv-a, dose: 2, gapMonths: 12 }]
      replaces: { mpsv-ac: [1] }
    - { ageMonths: 72, gapMonths: 36, replaces: { mpsv-ac: [2] } }

- id: je-i
  name: Japanese encephalitis, inactivated (JE-I)
  localName: 乙脑灭活疫苗
  free: false
  schedule: optional
  alternativeGroup: je
  replaces: { je-l: [1, 2] }
  description: >-
    Protects against Japanese encephalitis without live virus, and is free where the local programme supplies it.
    Aim for dose 2 before 12 months, dose 3 before 3 years and dose 4 before 7.
  precautions: >-
    The second dose comes 7 to 10 days after the first. Wait a month after immunoglobulin. A child with an immune
    deficiency can have it.
  ageLimits: From 8 months.
  doses:
    - { ageMonths: 8, replaces: { je-l: [1] } }
    - { ageMonths: 8.25, fromMonths: 8, gapDays: 7, replaces: { je-l: [1] } }
    - { ageMonths: 24, gapMonths: 1, replaces: { je-l: [2] } }
    - { ageMonths: 72, gapMonths: 36, replaces: { je-l: [2] } }

- id: hepa-i
  name: Hepatitis A, inactivated (HepA-I)
  localName: 甲肝灭活疫苗
  free: false
  schedule: optional
  alternativeGroup: hepa
  replaces: { hepa-l: [1] }
  description: >-
    Protects against hepatitis A without live virus, and is free where the local programme supplies it. Aim for the
    first dose before 2 years and the second before 3.
  precautions: Leave at least 6 months between doses. A child with an immune deficiency can have it.
  doses:
    - { ageMonths: 18, replaces: { hepa-l: [1] } }
    - { ageMonths: 24, gapMonths: 6, replaces: { hepa-l: [1] } }
