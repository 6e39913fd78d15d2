# Each alert is silent for ten minutes, and then its fault begins.
# promtool test rules deploy/alerts.test.yml
rule_files: [alerts.yml]
tests:
  - interval: 1m
    input_series:
      - { series: 'up{job="multi-currency-account"}', values: '1x9 0x20' }
    alert_rule_test:
      - { alertname: ServerDown, eval_time: 9m }
      - alertname: ServerDown
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page, job: multi-currency-account }
            exp_annotations:
              summary: A server isn't answering. See its log.

  - interval: 1m
    input_series:
      - { series: 'mca_database_up', values: '1x9 0x20' }
    alert_rule_test:
      - { alertname: DatabaseAway, eval_time: 9m }
      - alertname: DatabaseAway
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: A server can't reach the database, so no money moves.

  - interval: 1m
    input_series:
      - { series: 'mca_http_request_duration_seconds_count{status="200"}', values: '0+100x30' }
      - { series: 'mca_http_request_duration_seconds_count{status="503"}', values: '0x9 10+10x20' }
    alert_rule_test:
      - { alertname: RequestsFailing, eval_time: 9m }
      - alertname: RequestsFailing
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: Over 2% of requests fail. See the log and run ops doctor.

  - interval: 1m
    input_series:
      - { series: 'mca_needs_a_person{topic="audit"}', values: '0x9 1x20' }
    alert_rule_test:
      - { alertname: LedgerBroken, eval_time: 9m }
      - alertname: LedgerBroken
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: The ledger breaks a rule. Run ops audit.

  - interval: 1m
    input_series:
      - { series: 'mca_rates_timestamp_seconds', values: '0+60x9 540x20' }
    alert_rule_test:
      - { alertname: ExchangesStopped, eval_time: 9m }
      - alertname: ExchangesStopped
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: The rates are too old to price with. Run ops doctor.

  - interval: 1m
    input_series:
      - { series: 'mca_sanctions_lists_ok', values: '1x9 0x20' }
    alert_rule_test:
      - { alertname: SanctionsListsStale, eval_time: 9m }
      - alertname: SanctionsListsStale
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: A sanctions list is missing or stale, so payments are held.

  - interval: 1m
    input_series:
      - { series: 'mca_reconciliation_ok', values: '0x4 1x4 0x20' }
      - { series: 'mca_reconciliation_timestamp_seconds', values: '0x4 300x25' }
    alert_rule_test:
      - { alertname: ReconciliationBreak, eval_time: 3m }
      - { alertname: ReconciliationBreak, eval_time: 9m }
      - alertname: ReconciliationBreak
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: The bank and the books differ. Run ops reconcile.

  - interval: 1m
    input_series:
      - { series: 'mca_tasks_delay_seconds', values: '1x9 90x20' }
    alert_rule_test:
      - { alertname: WorkDelayed, eval_time: 9m }
      - alertname: WorkDelayed
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: page }
            exp_annotations:
              summary: Payments, email or push are waiting for a server.

  - interval: 1m
    input_series:
      - { series: 'mca_tasks_failing{task="tell_operator"}', values: '0x9 1x20' }
    alert_rule_test:
      - { alertname: WorkFailing, eval_time: 9m }
      - alertname: WorkFailing
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: ticket }
            exp_annotations:
              summary: Background work keeps failing, perhaps email. Run ops doctor.

  - interval: 1m
    input_series:
      - { series: 'mca_reconciliation_timestamp_seconds', values: '-93060x30' }
    alert_rule_test:
      - { alertname: ReconciliationOverdue, eval_time: 9m }
      - alertname: ReconciliationOverdue
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: ticket }
            exp_annotations:
              summary: No reconciliation has finished for 26 hours.

  - interval: 1m
    input_series:
      - { series: 'mca_routine_timestamp_seconds', values: '-93060x30' }
    alert_rule_test:
      - { alertname: RoutineOverdue, eval_time: 9m }
      - alertname: RoutineOverdue
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: ticket }
            exp_annotations:
              summary: The routine hasn't finished for 26 hours. Run ops routine.

  - interval: 1m
    input_series:
      - { series: 'mca_needs_a_person{topic="uploads"}', values: '0x9 1x20' }
    alert_rule_test:
      - { alertname: BankFilesStuck, eval_time: 9m }
      - alertname: BankFilesStuck
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: ticket }
            exp_annotations:
              summary: Files aren't passing to or from the bank. Run ops routine.

  - interval: 1m
    input_series:
      - { series: 'mca_needs_a_person{topic="funding"}', values: '0x9 1x20' }
    alert_rule_test:
      - { alertname: PaymentsUnfunded, eval_time: 9m }
      - alertname: PaymentsUnfunded
        eval_time: 28m
        exp_alerts:
          - exp_labels: { severity: ticket }
            exp_annotations:
              summary: Payments wait for a trade. Run ops waiting-payments.
