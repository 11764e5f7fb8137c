# In display order. A wish with `excluded_tags` is listed under «Только не…».
- { id: shorter, title: Покороче, weights: { length_short: 2.5, length_medium: 1 } }
- id: easier
  title: Полегче
  weights: { easy: 2, moderate: 0.6, length_short: 0.75, length_medium: 0.4, graphic_novel: 0.25 }
  age_shift: -1
  opposite_wish_ids: [more_serious]
- id: more_serious
  title: Посерьёзнее
  weights: { demanding: 1.5, moderate: 0.75, thoughtful: 0.75 }
  age_shift: 2
  opposite_wish_ids: [easier]
- id: modern
  title: Современное
  weights: { published_since_2000: 1.5, published_since_2010: 1 }
  opposite_wish_ids: [classic]
- { id: classic, title: Классика, weights: { classic: 3 }, opposite_wish_ids: [modern] }
- { id: funny, title: Смешное, weights: { funny: 1 } }
- { id: scary, title: Страшное, weights: { scary: 1 } }
- { id: gripping, title: Захватывающее, weights: { gripping: 0.75 } }
- { id: warm, title: Тёплое, weights: { warm: 0.75 } }
- { id: about_girl, title: Про девочку, weights: { girl_lead: 2, woman_lead: 1 }, opposite_wish_ids: [about_boy] }
- { id: about_boy, title: Про мальчика, weights: { boy_lead: 2, man_lead: 1 }, opposite_wish_ids: [about_girl] }
- { id: russian_author, title: Русский автор, weights: { written_in_russian: 2.5 } }
- { id: true_story, title: Без вымысла, weights: { true_story: 3, popular_science: 3 } }
- { id: single_volume, title: Одной книгой, weights: { single_volume: 2.5 } }

- { id: no_romance, title: Любовная линия, excluded_tags: [some_romance, much_romance] }
- { id: no_magic, title: Магия, excluded_tags: [magic_world, magic_nearby, uncanny_world] }
- id: no_cruelty
  title: Жестокость
  excluded_tags: [note_violence, note_animal_cruelty, note_domestic_abuse, note_sexual_violence]
- { id: no_adult_scenes, title: Взрослые сцены, excluded_tags: [note_sexual_content, note_sexual_violence] }
- id: no_death
  title: Смерть
  excluded_tags: [note_death, note_loved_one_death, note_child_death, note_suicide]
- { id: no_animal_death, title: Гибель животного, excluded_tags: [note_animal_death] }
- { id: no_war, title: Война, excluded_tags: [note_war, note_persecution] }
- { id: no_dieting, title: Диеты, excluded_tags: [note_dieting] }
- { id: no_sad_ending, title: Грустный конец, excluded_tags: [ends_bittersweet, ends_tragically] }
