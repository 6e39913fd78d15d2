# Prometheus alert rules for live mode. Scrape METRICS_PORT in a job named multi-currency-account.
groups:
  - name: multi-currency-account
    rules:
      - alert: ServerDown
        expr: up{job="multi-currency-account"} == 0 or absent(up{job="multi-currency-account"})
        for: 2m
        labels: { severity: page }
        annotations:
          summary: A server isn't answering. See its log.

      - alert: DatabaseAway
        expr: min(mca_database_up) == 0
        for: 1m
        labels: { severity: page }
        annotations:
          summary: A server can't reach the database, so no money moves.

      - alert: RequestsFailing
        expr: >-
          sum(rate(mca_http_request_duration_seconds_count{status=~"5.."}[5m]))
          / sum(rate(mca_http_request_duration_seconds_count[5m])) > 0.02
        for: 5m
        labels: { severity: page }
        annotations:
          summary: Over 2% of requests fail. See the log and run ops doctor.

      - alert: LedgerBroken
        expr: max(mca_needs_a_person{topic="audit"}) == 1
        labels: { severity: page }
        annotations:
          summary: The ledger breaks a rule. Run ops audit.

      - alert: ExchangesStopped
        expr: time() - max(mca_rates_timestamp_seconds) > 300
        for: 5m
        labels: { severity: page }
        annotations:
          summary: The rates are too old to price with. Run ops doctor.

      - alert: SanctionsListsStale
        expr: min(mca_sanctions_lists_ok) == 0
        for: 15m
        labels: { severity: page }
        annotations:
          summary: A sanctions list is missing or stale, so payments are held.

      - alert: ReconciliationBreak
        expr: min(mca_reconciliation_ok) == 0 and max(mca_reconciliation_timestamp_seconds) > 0
        labels: { severity: page }
        annotations:
          summary: The bank and the books differ. Run ops reconcile.

      - alert: WorkDelayed
        expr: max(mca_tasks_delay_seconds) > 60
        for: 5m
        labels: { severity: page }
        annotations:
          summary: Payments, email or push are waiting for a server.

      - alert: WorkFailing
        expr: max(mca_tasks_failing) > 0
        for: 15m
        labels: { severity: ticket }
        annotations:
          summary: Background work keeps failing, perhaps email. Run ops doctor.

      - alert: ReconciliationOverdue
        expr: time() - max(mca_reconciliation_timestamp_seconds) > 26 * 3600
        for: 15m
        labels: { severity: ticket }
        annotations:
          summary: No reconciliation has finished for 26 hours.

      - alert: RoutineOverdue
        expr: time() - max(mca_routine_timestamp_seconds) > 26 * 3600
        for: 15m
        labels: { severity: ticket }
        annotations:
          summary: The routine hasn't finished for 26 hours. Run ops routine.

      - alert: BankFilesStuck
        expr: max(mca_needs_a_person{topic=~"routine|exports|uploads|downloads"}) == 1
        for: 15m
        labels: { severity: ticket }
        annotations:
          summary: Files aren't passing to or from the bank. Run ops routine.

      - alert: PaymentsUnfunded
        expr: max(mca_needs_a_person{topic="funding"}) == 1
        for: 15m
        labels: { severity: ticket }
        annotations:
          summary: Payments wait for a trade. Run ops waiting-payments.
