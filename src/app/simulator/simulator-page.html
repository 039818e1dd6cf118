@if (session(); as session) {
  @let live = session.live;
  <main [class.raised]="sheetStop() === 'raised'" [class.side-by-side]="layout() !== 'upright'">
    <div class="bar">
      <button type="button" class="icon-button" aria-label="Back" (click)="navigation.back()">
        <ion-icon aria-hidden="true" [icon]="icons.chevronBack" />
      </button>
      <h1>
        <bdi>{{ session.title() }}</bdi>
      </h1>
      <button type="button" class="pill" [class.unsaved]="session.hasUnsavedChanges()" (click)="save(session)">
        Save
      </button>
      <button type="button" class="icon-button" aria-label="Menu" aria-haspopup="dialog" (click)="showMenu(session)">
        <ion-icon aria-hidden="true" [icon]="icons.ellipsisVertical" />
      </button>
    </div>
    <app-status-line
      [class.alarming]="live.alarms().length > 0"
      [session]="session"
      [aims]="aims()"
      [isTextOpen]="sheetStop() === 'raised'"
      (textToggled)="moveSheet(sheetStop() === 'raised' ? 'working' : 'raised')"
    />
    <app-plot-view [live]="live" [showsLoops]="showsLoops()" />
    <app-monitor-strip [live]="live" />
    <app-setting-notices [class.refusing]="refusal()" [live]="live" [refusal]="refusal()" />
    <app-hold-bar [live]="live" [(showsLoops)]="showsLoops" />
    <app-control-sheet #sheet [layout]="layout()" [stop]="sheetStop()" (stopChange)="moveSheet($event)">
      <app-control-panels
        [live]="live"
        [briefLabel]="session.scenario ? 'Aims' : 'Notes'"
        [isTucked]="sheet.isTucked()"
        (refusalChange)="refusal.set($event)"
        (stopWanted)="moveSheet($event)"
      />
      @if (sheet.showsText()) {
        <app-case-brief
          [session]="session"
          [aims]="aims()"
          [isBriefing]="isBriefing()"
          [isRaised]="sheet.isRaised()"
          (closed)="moveSheet('working')"
        />
      }
    </app-control-sheet>
  </main>
}
