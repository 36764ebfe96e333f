import type { fr } from "./fr";

export const en: typeof fr = {
  tasks: {
    title: "To do",
    none: "Nothing needs you right now",
    otherCount_one: "{{count}} more task",
    otherCount_other: "{{count}} more tasks",
    sections: { now: "Now", today: "Today", week: "This week" },
  },
  quickActions: { note: "Note", photo: "Photo", meal: "Meal", rollCall: "Roll call", accident: "Accident" },
  rooms: { title: "Rooms right now" },
  search: {
    placeholder: "Child, parent or page",
    emptyTitle: "What are you looking for?",
    emptyHint: "Type a name, a phone number or the title of a page.",
    page: "Page",
  },
  setup: {
    title: "Getting started",
    progress_one: "{{count}} of {{total}} steps done",
    progress_other: "{{count}} of {{total}} steps done",
    importHint: "Already have a list? One file creates the groups, the children and their parents.",
    steps: {
      group: { title: "Add your first group", hint: "Its name and number of spaces.", done: "First group created" },
      children: { title: "Add a child", hint: "To record their arrivals and departures.", done: "First child added" },
      educators: {
        title: "Invite your team",
        hint: "Each person sees the children of their group.",
        done: "Team invited",
      },
      contact: {
        title: "Complete your contact details",
        hint: "The address and phone number that families will see.",
        done: "Contact details complete",
      },
      guardians: {
        title: "Invite the families",
        hint: "Open a child’s record to invite their parents.",
        done: "Families invited",
      },
    },
  },
  family: { greeting: "Hello {{name}}" },
  notice: {
    title: "Tell the team",
    message: "Write a message",
  },
  documents: { title: "Documents", toSign: "To sign" },
  errors: {},
  auditActions: {},
};
