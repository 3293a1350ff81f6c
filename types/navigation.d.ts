declare namespace ReactNavigation {
  interface RootParamList {
    onboarding: undefined;
    home: undefined;
    mascot: undefined;
    memories: undefined;
    calendar: undefined;
    tickets: undefined;
    fortune: undefined;
    stories: undefined;
    story: { id: string; filter?: import('../src/utils/stories/list').StoryFilter };
    puzzle: undefined;
    music: undefined;
    song: { id: string };
    camera: { talentId: string } | undefined;
    talent: { id: string };
    editMenu: undefined;
    favourite: undefined;
    follow: undefined;
    settings: undefined;
    check: undefined;
    privacy: undefined;
    licences: undefined;
  }
}
