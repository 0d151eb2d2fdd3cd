/** The everyday words in which people raise each topic of the field guide without naming it. */
export const TOPIC_CUES = {
  niche: `niche nich specialise specialize specialist generalist narrow broad focus pick choose
    which_one industry sector vertical market audience target crowded saturated competition demand
    validate idea skill expertise good_at stand_out differentiate positioning who_should who_would
    what_service kind_of type_of everything everyone anyone pivot pigeonhole jack_of background
    viable torn ideal_client ideal_customer unique overdone oversaturated room_for go_after aim_at
    stick_to open_it branch_out broaden widen diversify specialty specialism speciality obscure
    generic vague specific field domain clientele real_need want_that go_into lean_into double_down
    settle_on dabble dime_a ten_a set_myself or_both too_small`,
  pricing: `price charge rate fee quote hourly per_hour an_hour a_day fixed retainer package
    discount cheap free for_nothing undercharge overcharge raise worth bill cost margin mark_up
    markup how_much ask_for tier ballpark estimate lowball too_low too_high too_little number figure
    equity peanuts pay_me minimum_wage pro_bono mates_rates best_price per_session per_head per_day
    per_month quid bucks grand steep greedy undersell undervalue shortchange rip_off priced_myself
    sliding_scale inflation bump_up put_up knock_off percent profit break_even surcharge freebie
    swap in_exchange throw_in on_top price_point`,
  outreach: `outreach cold email dm message linkedin post content network referral intro introduce
    contact lead enquiry inquiry find_clients find_customers get_clients first_client first_customer
    marketing advertise ads website reply respond crickets silence reach_out approach in_front
    word_out attention visible followers stranger know_anyone pipeline event where_do newsletter
    hear_about in_touch spam upwork fiverr find_companies find_people find_work more_clients
    new_clients more_work get_noticed get_known name_out radar_of attract promote publicity
    visibility impressions engagement traffic subscribers lead_magnet youtube twitter reddit slack
    alumni bni mixer guest_post press flyer brochure mailshot icebreaker rolodex reconnect
    tumbleweed dried_up no_bites inbound outbound`,
  selling: `sell sale salesy pushy close proposal objection discovery call meeting prospect pitch
    think_about think_it too_expensive no_budget ghost went_quiet gone_quiet sign commit deal buyer
    convince persuade interested keen chat coffee brain stall decision_maker the_line negotiate
    they_said they_want they_asked he_says she_says he_said she_said case_study references convert
    maybe_later get_back next_quarter win_it win_them land_the seal_the the_fence all_set
    not_interested circle_back no_show reschedule stringing dragging their_feet backed_out back_out
    hesitant lukewarm warm_lead potential_client rapport shortlisted shopping_around comparing_me
    demo sales_call free_call the_call next_step upsell renew say_yes said_yes check_with
    pushed_back`,
  readiness: `ready quit resign leap jump plunge runway savings saved cushion buffer enough salary
    income mortgage debt afford full_time part_time hand_in notice leave safe risk reckless
    months_of replace health_insurance pension benefits redundancy severance right_time too_soon
    too_early wait recession breadwinner bills put_by all_in pull_the remortgage refinance at_risk
    laid_off layoffs restructure payout buyout lump_sum inheritance nest_egg single_parent
    single_mum single_mom sole_earner dependants rent outgoings my_numbers my_pay paycheck paycheque
    retirement stock_options rsu go_now jump_ship jack_it pack_it walk_away stick_it financially
    four_day green_light`,
  employer: `employer boss manager hr colleague coworker compete noncompete solicit clause
    moonlighting conflict handbook policy permission allowed fired sacked caught find_out finds_out
    secret disclose my_company my_firm my_contract my_work at_work work_laptop work_phone work_email
    company_time poach ip owns employment current_job trouble bridges radar teammate workmate
    my_team my_job day_job my_employment current_company our_clients our_customers our_supplier
    supervisor ceo compliance secondary_employment outside_work civil_servant disciplinary dismissed
    misconduct terminated breach violate enforceable covenant disloyal loyalty unethical steal
    their_back found_out spotted side_hustle side_gig side_business work_hours work_time`,
  time: `time hour minute busy schedule juggle fit evening weekend morning night lunch commute kid
    toddler baby tired exhausted knackered energy burnout burnt_out routine consistent habit
    prioritise prioritize priority week sleep calendar swamped balance spare squeeze behind keep_up
    productive drained wagon distracted overtime bandwidth efficient timetable batch pomodoro
    multitask backlog inbox chores school_run bedtime newborn nap sunday saturday weeknight
    always_working nonstop stretched frazzled fried zombie no_time find_time make_time carve_out
    my_plate back_burner on_track slipping neglecting sustainable downtime day_off havent_touched
    havent_opened taking_over`,
  mindset: `scared afraid fear terrified nervous anxious anxiety fraud impostor imposter confidence
    doubt fail failure rejection motivation procrastinate putting_off avoid stuck freeze paralysed
    paralyzed perfect perfectionist compare jealous lonely alone embarrassed cringe judge laugh
    give_up good_enough too_old who_am make_myself bring_myself feel guilty panic dread deflated
    discouraged courage brave overthink mad crazy kidding cut_out belief believe_in take_me
    seriously ashamed shame worry worried spiral wobble rollercoaster up_and inadequate intimidated
    pretending fake phoney amateur stupid foolish silly naive deserve ego mindset inner_critic
    self_esteem nerve bottle_it hiding envious demoralised hopeless gutted cry sting nasty troll
    unsupportive pipe_dream whats_wrong my_head holding_me lost_heart mojo`,
  setup: `llc ltd limited sole_trader sole_proprietor incorporate register tax vat gst accountant
    bookkeeping receipts expenses deduct claim bank_account insurance liability indemnity sue lawyer
    legal contract agreement terms invoice overdue hasnt_paid wont_pay not_paid get_paid
    getting_paid late_payment deposit paperwork admin license trademark business_name gdpr official
    declare in_writing nda abroad currency t_cs ts_and ein utr w9 companies_house tax_man taxman
    write_off put_through deductible dividends filing penalty trading_name the_name domain_name
    po_box home_address waiver disclaimer e_signature chargeback owes_me late_paying not_paying
    card_reader venmo legit legally red_tape`,
};

/** Subjects that founders also ask about, and on which the guide has nothing to say. */
export const OFF_GUIDE_CUES = {
  funding: `startup investor angel venture vc seed_round seed_funding series_a fundraising
    crowdfunding kickstarter accelerator incubator valuation dilution term_sheet cap_table deck
    shareholder ipo acquisition acquired merger cofounder co_founder founders board_of board_member
    stock_market crypto bitcoin franchise grants nonprofit non_profit`,
  staffing: `hire_a hire_an hire_someone hire_people hire_my first_hire recruit_a interviewing
    candidate applicant intern an_employee first_employee my_employees our_employees staff outsource
    offshore assistant job_advert job_description remote_team culture performance_review our_team
    should_we cv`,
  technology: `app saas server database hosting cloud framework api algorithm code programming
    python javascript git github bug open_source android ios browser plugin encryption hacker
    password scrum agile kanban roadmap mvp prototype beta users interface churn machine_learning
    blockchain hardware computer printer wifi excel pdf game`,
  goods: `manufacturer factory inventory warehouse wholesale shipping dropshipping ecommerce
    barcode retailer supermarket distributor import export patent lease premises vehicle van`,
  life: `recipe weather football movie novel song puppy visa immigration relocate passport flight
    mba homework history_of capital_of diet`,
};
