# The American Academy of Pediatrics' schedule to school age, with the CDC's least ages and gaps. docs/content.md
# explains the fields. Model-written from second-hand reports, and not reviewed by a clinician.
#
# A dose given under another programme counts here if it has the same id, so a course that differs has an id of its own.

- id: hepb
  edition: The American Academy of Pediatrics’ schedule, January 2026 edition
  name: Hepatitis B (HepB)
  free: varies
  schedule: everyone
  description: >-
    Protects against hepatitis B. The doses are within 24 hours of birth, at 1 to 2 months and at 6 to 18 months.
    Federal advice on it has been in dispute since January 2026.
  precautions: Not for a child with a severe yeast allergy. The last dose is at least 16 weeks after the first.
  ageLimits: The last dose from 24 weeks.
  doses:
    - { ageMonths: 0 }
    - { ageMonths: 1, fromWeeks: 4, gapDays: 28 }
    - { ageMonths: 6, fromWeeks: 24, gapDays: 56, after: [{ vaccine: hepb, dose: 1, gapDays: 112 }] }

- id: rsv-mab
  name: RSV antibody (nirsevimab or clesrovimab)
  free: varies
  schedule: everyone
  description: >-
    An antibody against severe RSV illness, for a baby’s first RSV season: October to March in most states. The season
    sets the date, so change the due date to suit. A child at high risk has another at 8 to 19 months.
  precautions: It is usually skipped if the mother had the RSV vaccine at least 14 days before the birth.
  ageLimits: Before 8 months.
  doses: [{ ageMonths: 0, beforeMonths: 8 }]

- id: rota5
  name: Rotavirus, pentavalent (RotaTeq, oral)
  free: varies
  schedule: everyone
  alternativeGroup: rota
  description: >-
    A live vaccine by mouth against rotavirus diarrhoea. Federal advice on it has been in dispute since January 2026.
  precautions: &rotavirus Never after intussusception (a bowel blockage) or with severe combined immunodeficiency.
  ageLimits: &rotavirus-ages The first dose from 6 weeks and before 15 weeks, and the last by 8 months.
  doses:
    - { ageMonths: 2, fromWeeks: 6, beforeWeeks: 15 }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28, beforeMonths: 8 }
    - { ageMonths: 6, fromWeeks: 6, gapDays: 28, beforeMonths: 8 }

- id: rota1
  name: Rotavirus, monovalent (Rotarix, oral)
  free: varies
  schedule: optional
  alternativeGroup: rota
  replaces: { rota5: [1, 2, 3] }
  description: The other brand of rotavirus vaccine. Two doses are enough only if both are this brand.
  precautions: *rotavirus
  ageLimits: *rotavirus-ages
  doses:
    - { ageMonths: 2, fromWeeks: 6, beforeWeeks: 15, replaces: { rota5: [1, 3] } }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28, beforeMonths: 8, replaces: { rota5: [2, 3] } }

- id: dtap
  name: DTaP
  free: varies
  schedule: everyone
  description: >-
    Protects against diphtheria, tetanus and whooping cough. Dose 4 is at 15 to 18 months, and dose 5 at 4 to 6 years.
    Skip dose 5 if dose 4 came after the fourth birthday.
  precautions: No more doses after an unexplained brain illness (encephalopathy) within 7 days of one.
  ageLimits: From 6 weeks; dose 4 from 12 months and dose 5 from 4 years. Not given from 7 years.
  doses:
    - { ageMonths: 2, fromWeeks: 6, beforeMonths: 84 }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28, beforeMonths: 84 }
    - { ageMonths: 6, fromWeeks: 6, gapDays: 28, beforeMonths: 84 }
    - { ageMonths: 15, fromMonths: 12, gapMonths: 6, beforeMonths: 84 }
    - { ageMonths: 48, gapMonths: 6, beforeMonths: 84 }

- id: hib
  name: Hib
  free: varies
  schedule: everyone
  description: >-
    Protects against meningitis and pneumonia caused by Haemophilus influenzae type b. The booster is at 12 to 15 months.
  precautions: The brand PedvaxHIB has no dose at 6 months. A child who starts later has fewer doses.
  ageLimits: &with-booster-ages From 6 weeks, and the booster from 12 months. Routine catch-up ends at 5 years.
  doses: &with-booster
    - { ageMonths: 2, fromWeeks: 6, beforeMonths: 60 }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28, beforeMonths: 60 }
    - { ageMonths: 6, fromWeeks: 6, gapDays: 28, beforeMonths: 60 }
    - { ageMonths: 12, gapDays: 56, beforeMonths: 60 }

- id: pcv
  name: Pneumococcal conjugate (PCV)
  free: varies
  schedule: everyone
  description: Protects against pneumococcal meningitis, sepsis and pneumonia. The booster is at 12 to 15 months.
  precautions: A child who starts later has fewer doses.
  ageLimits: *with-booster-ages
  doses: *with-booster

- id: ipv
  name: Polio, inactivated (IPV)
  free: varies
  schedule: everyone
  description: Protects against polio. Dose 3 is at 6 to 18 months, and dose 4 at 4 to 6 years.
  precautions: Skip dose 4 if dose 3 came after the fourth birthday, and at least 6 months after dose 2.
  ageLimits: From 6 weeks, and the last dose from 4 years.
  doses:
    - { ageMonths: 2, fromWeeks: 6 }
    - { ageMonths: 4, fromWeeks: 6, gapDays: 28 }
    - { ageMonths: 6, fromWeeks: 6, gapDays: 28 }
    - { ageMonths: 48, gapMonths: 6 }

- id: flu
  name: Influenza, inactivated
  free: varies
  schedule: everyone
  description: >-
    Protects against seasonal flu. Children up to 8 have two doses in their first season, then one every autumn, which
    you can add by name. Federal advice on it has been in dispute since January 2026.
  precautions: The season sets the date, so change the due dates to suit.
  ageLimits: From 6 months.
  doses: &two-from-six-months [{ ageMonths: 6 }, { ageMonths: 7, fromMonths: 6, gapDays: 28 }]

- id: covid
  name: COVID-19
  free: varies
  schedule: everyone
  description: >-
    Protects against severe COVID-19. For 2025–26 the Academy advised it for every child of 6 to 23 months, and one
    dose from 2 years for a child who is at risk or unvaccinated, or whose family wants it. Federal advice has left it
    to each family since 2025.
  precautions: The course depends on the brand and the season. Two doses, 4 to 8 weeks apart, was Moderna’s in 2024–25.
  ageLimits: From 6 months.
  doses: *two-from-six-months

- id: us-mmr
  name: MMR
  free: varies
  schedule: everyone
  liveInjection: true
  description: A live vaccine against measles, mumps and rubella, at 12 to 15 months and at 4 to 6 years.
  precautions: &live-injection >-
    Not for a child with an immune deficiency. Give it on the same day as other injected live vaccines, or at least
    28 days apart.
  ageLimits: Doses count from 12 months.
  doses: [{ ageMonths: 12 }, { ageMonths: 48, fromMonths: 12, gapDays: 28 }]

- id: varicella
  name: Varicella
  free: varies
  schedule: everyone
  liveInjection: true
  description: A live vaccine against chickenpox, at 12 to 15 months and at 4 to 6 years.
  precautions: *live-injection
  ageLimits: From 12 months.
  doses: [{ ageMonths: 12 }, { ageMonths: 48, fromMonths: 12, gapMonths: 3 }]

- id: hepa-i
  name: Hepatitis A (HepA)
  free: varies
  schedule: everyone
  description: >-
    Protects against hepatitis A. The first dose is at 12 to 23 months. Federal advice on it has been in dispute since
    January 2026.
  precautions: Leave at least 6 months between doses.
  ageLimits: Doses count from 12 months.
  doses: [{ ageMonths: 12 }, { ageMonths: 18, fromMonths: 12, gapMonths: 6 }]
