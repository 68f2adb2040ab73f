# The UK's routine schedule to school age, from the UK Health Security Agency's tables. docs/content.md explains the fields.
# Model-written, and not reviewed by a clinician.
#
# A dose given under another programme counts here if it has the same id, so a course that differs has an id of its own.

- id: 6in1
  edition: The UK’s NHS schedule, January 2026 edition
  name: 6-in-1 (DTaP/IPV/Hib/HepB)
  free: true
  schedule: everyone
  description: >-
    One injection against diphtheria, tetanus, whooping cough, polio, Hib and hepatitis B. Children born from
    1 July 2024 have a fourth dose at 18 months.
  precautions: Leave at least 4 weeks between doses.
  ageLimits: A fourth dose counts from the first birthday.
  doses:
    - { ageMonths: 2, ageWeeks: 8 }
    - { ageMonths: 3, ageWeeks: 12, fromWeeks: 8, gapDays: 28 }
    - { ageMonths: 4, ageWeeks: 16, fromWeeks: 8, gapDays: 28 }
    - { ageMonths: 18, fromMonths: 12, gapDays: 28, bornFrom: 2024-07-01 }

- id: menb
  name: Meningococcal B (MenB)
  free: true
  schedule: everyone
  description: Protects against group B meningococcal disease. Before July 2025, the second dose was at 16 weeks.
  precautions: >-
    A fever is common after the first two doses, so ask the nurse about paracetamol: up to three doses, at least 4 hours
    apart. Under 3 months, 38°C or more is an emergency, unless it is within 48 hours of the vaccine and your baby is
    otherwise well.
  ageLimits: The booster counts from the first birthday. Routine catch-up ends at 2 years.
  doses:
    - { ageMonths: 2, ageWeeks: 8, beforeMonths: 24 }
    - { ageMonths: 3, ageWeeks: 12, fromWeeks: 8, gapDays: 28, beforeMonths: 24 }
    - { ageMonths: 12, gapDays: 28, beforeMonths: 24 }

- id: rota1
  name: Rotavirus (oral)
  free: true
  schedule: everyone
  description: A live vaccine by mouth against rotavirus diarrhoea.
  precautions: Never after intussusception (a bowel blockage) or with severe combined immunodeficiency.
  ageLimits: The first dose from 6 weeks and before 15 weeks, and the second before 24 weeks.
  doses:
    - { ageMonths: 2, ageWeeks: 8, fromWeeks: 6, beforeWeeks: 15 }
    - { ageMonths: 3, ageWeeks: 12, fromWeeks: 6, gapDays: 28, beforeWeeks: 24 }

- id: uk-pcv13
  name: Pneumococcal conjugate (PCV13)
  free: true
  schedule: everyone
  description: >-
    Protects against pneumococcal meningitis, sepsis and pneumonia. Before July 2025, the first dose was at 12 weeks.
  precautions: Leave at least 4 weeks between doses.
  ageLimits: The booster counts from the first birthday. Routine catch-up ends at 2 years.
  doses:
    - { ageMonths: 4, ageWeeks: 16, fromWeeks: 12, beforeMonths: 24 }
    - { ageMonths: 12, gapDays: 28, beforeMonths: 24 }

- id: hib-menc
  name: Hib/MenC
  free: true
  schedule: everyone
  description: Protects against Hib and group C meningococcal disease. It is for children born before July 2024.
  precautions: It is no longer made. Where none is left, the clinic gives a 6-in-1 dose in its place.
  ageLimits: From the first birthday.
  doses: [{ ageMonths: 12, bornBefore: 2024-07-01 }]

- id: mmrv
  name: MMRV
  free: true
  schedule: everyone
  liveInjection: true
  description: A live vaccine against measles, mumps, rubella and chickenpox, for children born from 2025.
  precautions: &live-injection Not for a child with an immune deficiency. Leave at least 4 weeks after MMR or MMRV.
  ageLimits: From the first birthday.
  doses:
    - { ageMonths: 12, bornFrom: 2025-01-01 }
    - { ageMonths: 18, fromMonths: 12, gapDays: 28, bornFrom: 2025-01-01 }

- id: uk-mmr
  name: MMR
  free: true
  schedule: everyone
  liveInjection: true
  description: >-
    A live vaccine against measles, mumps and rubella, for children born before 2025. Those born from September 2022
    have one dose, and then MMRV. Those born from 2020 to August 2022 who have had neither chickenpox nor its vaccine
    can have one MMRV dose between November 2026 and March 2028.
  precautions: *live-injection
  ageLimits: From the first birthday.
  doses:
    - { ageMonths: 12, bornBefore: 2025-01-01 }
    - { ageMonths: 40, fromMonths: 12, gapDays: 28, bornBefore: 2022-09-01 }

- id: mmrv-late-2024
  name: MMRV (born July to December 2024)
  free: true
  schedule: everyone
  liveInjection: true
  description: >-
    A live vaccine against measles, mumps, rubella and chickenpox, which follows MMR at 12 months. If that first dose
    was MMRV, skip the last one here.
  precautions: *live-injection
  doses:
    - ageMonths: 18
      fromMonths: 12
      after: &after-mmr [{ vaccine: uk-mmr, dose: 1, gapDays: 28 }]
      bornFrom: 2024-07-01
      bornBefore: 2025-01-01
    - { ageMonths: 40, fromMonths: 12, gapDays: 28, bornFrom: 2024-07-01, bornBefore: 2025-01-01 }

- id: mmrv-preschool
  name: MMRV (born September 2022 to June 2024)
  free: true
  schedule: everyone
  liveInjection: true
  description: A live vaccine against measles, mumps, rubella and chickenpox, which follows MMR at 12 months.
  precautions: *live-injection
  doses: [{ ageMonths: 40, fromMonths: 12, after: *after-mmr, bornFrom: 2022-09-01, bornBefore: 2024-07-01 }]

- id: flu-live
  name: Influenza, nasal spray (LAIV)
  free: true
  schedule: everyone
  description: >-
    A live spray against seasonal flu, offered every autumn to children who were 2 on 31 August, and later at school.
    The season sets the date, so change the due date to suit. Add later years’ doses by name.
  precautions: >-
    A child with a severe immune deficiency, or who is wheezing, has an injection instead. So does a child of
    6 to 23 months who is at risk.
  ageLimits: From 2 years.
  doses: [{ ageMonths: 24 }]

- id: 4in1
  name: 4-in-1 pre-school booster (dTaP/IPV)
  free: true
  schedule: everyone
  description: A booster against diphtheria, tetanus, whooping cough and polio.
  precautions: Leave at least 12 months after the last 6-in-1 dose.
  ageLimits: From 3 years.
  doses:
    - ageMonths: 40
      fromMonths: 36
      after: [{ vaccine: 6in1, dose: 3, gapMonths: 12 }, { vaccine: 6in1, dose: 4, gapMonths: 12 }]

- id: bcg
  name: BCG
  free: true
  schedule: optional
  description: >-
    A live vaccine against severe childhood tuberculosis. It is offered by 28 days where TB is common in the baby’s
    area, or in the country where a parent or grandparent was born.
  precautions: >-
    It waits for the result of the newborn test for severe combined immunodeficiency. Not for a child with an immune
    deficiency.
  doses: [{ ageMonths: 1, ageWeeks: 4, fromMonths: 0 }]

- id: uk-hepb
  name: Hepatitis B, extra doses (HepB)
  free: true
  schedule: optional
  description: For a baby whose mother has hepatitis B. These two doses come before the usual 6-in-1.
  precautions: The baby also has a blood test at 12 to 18 months.
  doses: [{ ageMonths: 0 }, { ageMonths: 1, ageWeeks: 4, gapDays: 28 }]
